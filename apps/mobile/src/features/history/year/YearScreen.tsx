import type { Schemas } from '@mca/core/api';
import { dayOf } from '@mca/core/contract/date-range';
import { yearName } from '@mca/core/transactions';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import FileText from 'lucide-react-native/icons/file-text';
import Table from 'lucide-react-native/icons/table';
import { type ReactNode, useState } from 'react';

import { api, downloadBytes, useAction } from '../../../api';
import { SAVE_WORDS, saveFile } from '../../../platform/files';
import {
  Button,
  calendarFormat,
  Column,
  DateRangeField,
  ErrorNotice,
  ListRow,
  Loaded,
  PickerField,
  Screen,
  Section,
} from '../../../ui';
import { useProfile } from '../../identity/profile';
import { taxYear, usualStartFor, YEAR_STARTS, type YearStart } from './tax-years';

const startText = calendarFormat({ day: 'numeric', month: 'long' });

const STARTS = (Object.keys(YEAR_STARTS) as YearStart[]).map((value) => ({
  value,
  title: startText(`2000-${value}`),
  subtitle: YEAR_STARTS[value],
}));

const YEARS = ['This year so far', 'Last year', 'The year before'];

export function YearScreen(): ReactNode {
  return (
    <Screen title="For your accountant">
      <Loaded query={useProfile()}>{(profile) => <YearForm profile={profile} />}</Loaded>
    </Screen>
  );
}

function YearForm({ profile }: { profile: Schemas['Profile'] }): ReactNode {
  const { baseCurrency, timeZone, createdAt } = profile;
  const [today] = useState(() => dayOf(Date.now(), timeZone));
  const [start, setStart] = useState(usualStartFor(baseCurrency));
  const [chosen, setChosen] = useState<{ from: string; to: string }>();
  // An accountant wants the last whole year, unless the account is newer than that.
  const isNew = dayOf(Date.parse(createdAt), timeZone) > taxYear(start, today, 1).to;
  const days = chosen ?? taxYear(start, today, isNew ? 0 : 1);

  const save = useAction(
    async (query: typeof days) => {
      const zip = await downloadBytes((options) =>
        api.GET('/v1/reports/year', { params: { query }, ...options }),
      );
      await saveFile(`${yearName(query)}.zip`, zip, 'application/zip');
    },
    { readsOnly: true },
  );

  return (
    <>
      <Column gap="lg">
        <Column>
          <PickerField
            label="Your tax year starts"
            options={STARTS}
            value={start}
            onChange={(value) => {
              setStart(value);
              setChosen(undefined);
            }}
          />
          <DateRangeField
            label="Period"
            value={days}
            presets={YEARS.map((name, yearsAgo) => ({ name, ...taxYear(start, today, yearsAgo) }))}
            onChange={setChosen}
            timeZone={timeZone}
          />
        </Column>
        <ErrorNotice error={save.error} />
        <Button
          needsServer
          label={`${SAVE_WORDS} ZIP`}
          busy={save.busy}
          onPress={() => save.run(days)}
        />
      </Column>
      <Section title="What is in it">
        <ListRow
          icon={FileText}
          title="Every statement"
          subtitle="For each wallet and card balance"
        />
        <ListRow
          icon={Table}
          title="One detailed spreadsheet"
          subtitle={`With rates, fees, values in ${baseCurrency}, tags and notes`}
        />
        <ListRow
          icon={ArrowLeftRight}
          title="Exchange gains and losses"
          subtitle="At average cost, with the method stated"
        />
      </Section>
    </>
  );
}
