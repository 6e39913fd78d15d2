import { dayOf } from '@mca/core/contract/date-range';
import { CURRENCY_FACTS } from '@mca/core/money';
import type { StatementFormat, StatementScope } from '@mca/core/transactions';
import { type ReactNode, useState } from 'react';

import { api, MONEY, useRead } from '../../../api';
import { SAVE_WORDS } from '../../../platform/files';
import {
  Button,
  Column,
  DateRangeField,
  DetailRow,
  ErrorNotice,
  Loaded,
  moneyText,
  type Option,
  PickerField,
  presetsOn,
  Skeleton,
  Tile,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { FormatField } from './FormatField';
import { type StatementAccount, useSaveStatement } from './queries';
import { accountName, FORMAT_WORDS } from './words';

interface StatementFormProps {
  accounts: readonly StatementAccount[];
  initial: StatementAccount;
}

export function StatementForm({ accounts, initial }: StatementFormProps): ReactNode {
  const timeZone = useTimeZone();
  const save = useSaveStatement();
  const [chosen, setChosen] = useState(accountName(initial));
  const [range, setRange] = useState(() => {
    const [{ from, to }] = presetsOn(dayOf(Date.now(), timeZone));
    return { from, to };
  });
  const [format, setFormat] = useState<StatementFormat>('html');

  const { account, currency } = accounts.find((one) => accountName(one) === chosen) ?? initial;
  const scope = { account, currency, ...range };

  return (
    <Column gap="lg">
      <Column>
        <PickerField
          label="Wallet or card"
          options={accounts.map(optionFor)}
          value={chosen}
          onChange={setChosen}
        />
        <DateRangeField label="Period" value={range} onChange={setRange} timeZone={timeZone} />
        <FormatField value={format} onChange={setFormat} />
      </Column>
      <Balances scope={scope} />
      <ErrorNotice error={save.error} />
      <Button
        needsServer
        label={`${SAVE_WORDS} ${FORMAT_WORDS[format].name}`}
        busy={save.busy}
        onPress={() => save.run({ ...scope, format })}
      />
    </Column>
  );
}

function optionFor(account: StatementAccount): Option<string> {
  const title = accountName(account);
  const { flag } = CURRENCY_FACTS[account.currency];
  return { value: title, title, flag, subtitle: account.closed ? 'Closed' : undefined };
}

/** Shows that the choices are the right ones before any file is made. */
function Balances({ scope }: { scope: StatementScope }): ReactNode {
  const balances = useRead([MONEY, 'statement-balances', scope], () =>
    api.GET('/v1/statements/balances', { params: { query: scope } }),
  );
  const money = (amountMinor: string): string => moneyText(amountMinor, scope.currency);
  return (
    <Loaded inline query={balances} skeleton={<Skeleton height={96} />}>
      {({ openingMinor, closingMinor, heldMinor }) => (
        <Tile>
          <DetailRow label="Opening balance" value={money(openingMinor)} />
          <DetailRow strong label="Closing balance" value={money(closingMinor)} />
          {heldMinor !== '0' && <DetailRow label="Of which on hold" value={money(heldMinor)} />}
        </Tile>
      )}
    </Loaded>
  );
}
