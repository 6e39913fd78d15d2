import { MAX_TOP_UPS_A_DAY } from '@mca/core/contract/card-controls';
import type { Currency } from '@mca/core/money';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { type ReactNode, useState } from 'react';

import { api } from '../../../api';
import {
  AmountPanel,
  Button,
  type CurrencyChoice,
  ErrorNotice,
  heldOptions,
  ListRow,
  moneyText,
  Note,
  Sheet,
  useAmount,
} from '../../../ui';
import type { Account } from '../../wallets/account';
import { feeOf } from '../../wallets/fees';
import { type TopUp, useChangeControls } from './queries';

const TITLE = 'Automatic top-up';

interface TopUpsProps {
  topUps: readonly TopUp[];
  mainCurrency: Currency;
  account: Account;
}

export function TopUps({ topUps, mainCurrency, account }: TopUpsProps): ReactNode {
  const [currency, setCurrency] = useState<Currency>();
  const ruleIn = (wanted: Currency): TopUp | undefined =>
    topUps.find((rule) => rule.currency === wanted);
  const unused = account.wallets.filter((wallet) => !ruleIn(wallet.currency));
  const likeliest = unused.find((wallet) => wallet.currency === mainCurrency) ?? unused[0];

  return (
    <>
      {topUps.map((rule) => (
        <ListRow
          key={rule.currency}
          currency={rule.currency}
          title={`Top up to ${moneyText(rule.toMinor, rule.currency)}`}
          subtitle={`When it falls below ${moneyText(rule.belowMinor, rule.currency)}`}
          onPress={() => setCurrency(rule.currency)}
        />
      ))}
      {likeliest && (
        <ListRow
          icon={RefreshCw}
          title={topUps.length === 0 ? TITLE : 'Top up another currency'}
          subtitle={topUps.length === 0 ? 'Refill a balance from its wallet' : undefined}
          onPress={() => setCurrency(likeliest.currency)}
        />
      )}
      {account.wallets.length === 0 && (
        <ListRow
          icon={RefreshCw}
          title={TITLE}
          subtitle="Add money to a wallet first"
          to="/deposit"
        />
      )}
      {currency && (
        <TopUpSheet
          currency={currency}
          rule={ruleIn(currency)}
          feeMinor={feeOf(account.fees, 'card_in', currency)}
          choice={
            ruleIn(currency) ? undefined : { options: heldOptions(unused), onChange: setCurrency }
          }
          onClose={() => setCurrency(undefined)}
        />
      )}
    </>
  );
}

interface TopUpSheetProps {
  currency: Currency;
  /** Undefined for a new one. */
  rule: TopUp | undefined;
  feeMinor: bigint;
  choice: CurrencyChoice | undefined;
  onClose: () => void;
}

function TopUpSheet({ currency, rule, feeMinor, choice, onClose }: TopUpSheetProps): ReactNode {
  const below = useAmount(currency, rule && BigInt(rule.belowMinor));
  const to = useAmount(currency, rule && BigInt(rule.toMinor));
  const params = { path: { currency } };
  const save = useChangeControls(() => {
    const amounts = { belowMinor: String(below.minor), toMinor: String(to.minor) };
    const body = { ...amounts, expected: { feeMinor: String(feeMinor) } };
    return api.PUT('/v1/card/top-ups/{currency}', { params, body });
  }, onClose);
  const turnOff = useChangeControls(
    () => api.DELETE('/v1/card/top-ups/{currency}', { params }),
    onClose,
  );

  function submit(): void {
    below.check();
    to.check();
    if (below.minor !== undefined && to.minor !== undefined) save.run();
  }

  return (
    <Sheet
      title={TITLE}
      onClose={onClose}
      footer={
        <>
          <ErrorNotice error={save.error ?? turnOff.error} />
          <Button needsServer label="Save top-up" busy={save.busy} onPress={submit} />
          {rule && (
            <Button
              onlineOnly
              kind="secondary"
              label="Turn off"
              busy={turnOff.busy}
              onPress={() => turnOff.run()}
            />
          )}
        </>
      }
    >
      <AmountPanel
        autoFocus
        label="When it falls below"
        currency={currency}
        entry={below}
        choice={choice}
      />
      <AmountPanel label="Top it up to" currency={currency} entry={to} onSubmit={submit} />
      <Note>
        From your {currency} wallet,{' '}
        {feeMinor === 0n ? 'for free' : `for ${moneyText(feeMinor, currency)} each time`}, at most{' '}
        {MAX_TOP_UPS_A_DAY} times a day. If the card is below it already, the first is made now.
      </Note>
    </Sheet>
  );
}
