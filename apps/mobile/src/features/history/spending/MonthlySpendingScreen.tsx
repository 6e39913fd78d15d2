import { addDays, calendarDate, toDay } from '@mca/core/contract/date-range';
import { sum } from '@mca/core/money';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { type ReactNode, useState } from 'react';

import {
  Button,
  Column,
  EmptyState,
  IconButton,
  ListRow,
  ListSkeleton,
  Loaded,
  Money,
  moneyText,
  Note,
  Notice,
  rangeText,
  Row,
  Screen,
  Section,
  Skeleton,
  Text,
  Tile,
} from '../../../ui';
import { describeCategory } from '../../ledger/transactions';
import { SandboxBadge } from '../../operations/service';
import { MonthBars } from './MonthBars';
import { type Month, openTransactions, type Spending, useSpending } from './queries';

export function MonthlySpendingScreen(): ReactNode {
  /** A day in the last month of the chart, unless that is this month. */
  const [to, setTo] = useState<string>();
  const query = useSpending(to);
  const skeleton = (
    <>
      <Skeleton height={300} />
      <ListSkeleton />
    </>
  );
  return (
    <Screen title="Spending" actions={<SandboxBadge />} onRefresh={query.refetch}>
      <Loaded query={query} skeleton={skeleton}>
        {(spending) => <Months key={to} spending={spending} onShow={setTo} />}
      </Loaded>
    </Screen>
  );
}

interface MonthsProps {
  spending: Spending;
  onShow: (to: string) => void;
}

function Months({ spending, onShow }: MonthsProps): ReactNode {
  const { months, currency, hasEarlier, hasLater } = spending;
  const [chosenFrom, setChosenFrom] = useState<string>();
  const [first, last] = [months[0], months.at(-1)];
  const chosen = months.find(({ from }) => from === chosenFrom) ?? last;
  const hasOthers = hasEarlier || hasLater;
  const isNew = !hasOthers && months.every((one) => one.byCategory.length === 0);
  if (!first || !last || !chosen || isNew) {
    return (
      <EmptyState
        icon={ChartColumn}
        title="No spending yet"
        message="Card purchases, payments and fees will add up here, by month and category."
        action={<Button kind="secondary" label="Send money" to="/send" />}
      />
    );
  }

  const later = toDay(calendarDate(last.from).plus({ months: months.length }));
  return (
    <>
      <Tile gap="sm">
        <Row gap="xs">
          {hasOthers && (
            <IconButton
              plain
              icon={ChevronLeft}
              label="Earlier months"
              disabled={!hasEarlier}
              onPress={() => onShow(addDays(first.from, -1))}
            />
          )}
          <Column grow aria-live="polite">
            <Note align="center">{rangeText(chosen)}</Note>
            <Money
              fit
              amountMinor={chosen.totalMinor}
              currency={currency}
              variant="display"
              align="center"
            />
          </Column>
          {hasOthers && (
            <IconButton
              plain
              icon={ChevronRight}
              label="Later months"
              disabled={!hasLater}
              onPress={() => onShow(later)}
            />
          )}
        </Row>
        <MonthBars
          spending={spending}
          chosen={chosen}
          onChoose={({ from }) => setChosenFrom(from)}
        />
      </Tile>
      <Breakdown spending={spending} month={chosen} />
    </>
  );
}

function Breakdown({ spending, month }: { spending: Spending; month: Month }): ReactNode {
  const { currency, simulated } = spending;
  const left = month.excluded.map((money) => moneyText(money.amountMinor, money.currency));
  if (month.byCategory.length === 0) {
    return (
      <Text tone="muted" align="center">
        You spent nothing in {rangeText(month)}.
      </Text>
    );
  }
  return (
    <>
      {left.length > 0 && (
        <Notice
          message={`This leaves out ${left.join(' and ')}, which arrived on a day with no rate.`}
        />
      )}
      <Section
        title="By category"
        action={
          <Button kind="link" label="See all" onPress={() => openTransactions(month, 'any')} />
        }
      >
        {month.byCategory.map(({ category, costMinor }) => {
          const { name, ...mark } = describeCategory(category);
          return (
            <ListRow
              key={category}
              {...mark}
              title={name}
              subtitle={shareText(BigInt(costMinor), month)}
              trailing={<Money amountMinor={costMinor} currency={currency} />}
              onPress={() => openTransactions(month, category)}
            />
          );
        })}
      </Section>
      <Note>
        Spending abroad counts at what that money cost you in {currency}
        {simulated && ', at simulated rates'}. A refund comes off the month in which it arrived.
        {month.pendingMinor !== '0' &&
          ` ${moneyText(month.pendingMinor, currency)} is still pending.`}
      </Note>
    </>
  );
}

function shareText(costMinor: bigint, { byCategory }: Month): string {
  if (costMinor < 0n) return 'More came back than was spent';
  const spentMinor = sum(byCategory.map((row) => BigInt(row.costMinor)).filter((one) => one > 0n));
  const percent = (costMinor * 100n + spentMinor / 2n) / spentMinor;
  return percent === 0n ? 'Under 1%' : `${percent}%`;
}
