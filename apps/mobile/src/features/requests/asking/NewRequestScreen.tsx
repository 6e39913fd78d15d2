import type { operations } from '@mca/core/api';
import { MAX_NAME_LENGTH } from '@mca/core/limits';
import { type ReactNode, useState } from 'react';

import { api, call } from '../../../api';
import { AmountPanel, currencyOptions, moneyText, Note, TextField, useAmount } from '../../../ui';
import { MovementScreen } from '../../ledger/movements';
import { type Account, useWhyNotBanked, useWhyNotHeld, WithAccount } from '../../wallets/account';
import { feeOf } from '../../wallets/fees';
import { NoteField } from './NoteField';
import { useCreate } from './use-create';

const TITLE = 'Request money';

type Terms = Omit<operations['createRequest']['requestBody']['content']['application/json'], 'id'>;

export function NewRequestScreen(): ReactNode {
  return <WithAccount title={TITLE}>{(account) => <RequestForm {...account} />}</WithAccount>;
}

function RequestForm({ wallets, fees, baseCurrency }: Account): ReactNode {
  const [currency, setCurrency] = useState(baseCurrency);
  const amount = useAmount(currency);
  const [payerName, setPayerName] = useState('');
  const [note, setNote] = useState('');
  const whyNotHeld = useWhyNotHeld(currency);
  const obstacle = useWhyNotBanked(currency) ?? whyNotHeld;
  const feeMinor = feeOf(fees, 'deposit', currency);
  const create = useCreate<Terms>({
    shownIn: 'request',
    make: (body) => call(api.POST('/v1/requests', { body })),
    read: (id) => call(api.GET('/v1/requests/{id}', { params: { path: { id } } })),
  });

  function submit(): void {
    amount.check();
    if (obstacle || amount.minor === undefined) return;
    const amountMinor = String(amount.minor);
    create.run({ currency, amountMinor, note, payerName: payerName.trim() || undefined });
  }

  return (
    <MovementScreen
      title={TITLE}
      label={amount.minor ? `Request ${moneyText(amount.minor, currency)}` : 'Request'}
      action={{ ...create, run: submit }}
      obstacle={obstacle}
    >
      <AmountPanel
        autoFocus
        label="Amount"
        currency={currency}
        entry={amount}
        choice={{ options: currencyOptions(wallets), onChange: setCurrency }}
        onSubmit={submit}
      />
      <NoteField value={note} onChangeText={setNote} />
      <TextField
        label="From (optional)"
        hint="A name, or a customer's @handle to ask them in the app"
        autoComplete="off"
        autoCorrect={false}
        maxLength={MAX_NAME_LENGTH}
        value={payerName}
        onChangeText={setPayerName}
        onSubmitEditing={submit}
      />
      <Note>
        You get a link that anyone can open, and it shows your name. Customers pay you for free.
        {feeMinor > 0n && ` We take ${moneyText(feeMinor, currency)} from a bank transfer.`}
      </Note>
    </MovementScreen>
  );
}
