import {
  type BankField,
  bankFormOf,
  checkBankDetails,
  COUNTRIES,
  joinBankCode,
  splitBankCode,
} from '@mca/core/bank-details';
import { payeeDetails } from '@mca/core/contract/payees';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import { useWatch } from 'react-hook-form';
import type { TextInputProps } from 'react-native';

import { newId } from '../../../platform/random';
import {
  Column,
  COUNTRY_OPTIONS,
  currencyOptions,
  EMAIL_INPUT,
  LeaveGuard,
  Screen,
  SubmitButton,
} from '../../../ui';
import { type Form, FormField, FormPicker, useCheckedForm } from '../../../ui/forms';
import { useWallets } from '../../wallets/balances';
import { type Payee, type PayeeDetails, type PayeeValues, savePayee } from './queries';
import { checkRouteFields, RouteFields } from './RouteFields';

const SCHEMA = payeeDetails.keys({ branchCode: payeeDetails.extract('bankCode') });

interface PayeeFormProps {
  title: string;
  /** The payee being edited, if any. */
  stored?: Payee;
  initial: PayeeDetails;
  onSaved: (payee: Payee) => void;
  /** Under the fields. */
  children?: ReactNode;
}

export function PayeeForm({
  title,
  stored,
  initial,
  onSaved,
  children,
}: PayeeFormProps): ReactNode {
  const wallets = useWallets();
  // Kept for every try, so that saving again after a lost answer adds no second payee.
  const [target] = useState(() => ({ id: stored?.id ?? newId(), isNew: stored === undefined }));
  const [saved, setSaved] = useState<Payee>();
  const first: PayeeValues = {
    ...initial,
    ...splitBankCode(initial.country, initial.bankCode ?? ''),
  };
  const form = useCheckedForm(SCHEMA, first, async ({ branchCode, ...values }, cache) => {
    const bank = checkBankDetails({ ...values, bankCode: bankCodeOf(values, branchCode) });
    const route = checkRouteFields(values, stored);
    setSaved(await savePayee(cache, target, { ...values, ...bank, ...route }));
  });

  // Leaves only after the render in which the guard has stood down.
  const leave = useEffectEvent(onSaved);
  useEffect(() => {
    if (saved) leave(saved);
  }, [saved]);

  function suggestCurrency(country: string): void {
    const currency = COUNTRIES.find(({ code }) => code === country)?.currency;
    if (currency) form.setValue('currency', currency, { shouldDirty: true });
  }

  return (
    <Screen
      title={title}
      footer={
        <SubmitButton
          needsServer
          label="Save payee"
          action={form}
          busy={form.busy || saved !== undefined}
        />
      }
    >
      <Column gap="xs">
        <FormField
          autoFocus={target.isNew}
          form={form}
          name="name"
          label="Name"
          hint="As it appears on their account"
          autoCapitalize="words"
          autoComplete="off"
        />
        <FormPicker
          form={form}
          name="country"
          label="Country"
          hint="Where their bank is"
          options={COUNTRY_OPTIONS}
          onChosen={suggestCurrency}
        />
        <FormPicker
          form={form}
          name="currency"
          label="Currency"
          hint="What they get paid in"
          options={currencyOptions(wallets.data)}
        />
        <BankFields form={form} />
        <RouteFields form={form} stored={stored} />
        <FormField
          {...EMAIL_INPUT}
          form={form}
          name="email"
          label="Email (optional)"
          autoComplete="off"
          last
        />
        {children}
      </Column>
      <LeaveGuard unsaved={form.formState.isDirty && saved === undefined} />
    </Screen>
  );
}

function bankCodeOf(values: PayeeDetails, branchCode = ''): string | null {
  const { country, accountNumber, bankCode } = values;
  // A code typed for another country may still be in a field that is no longer shown.
  if (bankFormOf(country, accountNumber).bankCode.need === 'absent') return null;
  return joinBankCode(country, { bankCode: bankCode ?? '', branchCode });
}

/** The account number and bank code, named and explained as the payee's country has them. */
function BankFields({ form }: { form: Form<PayeeValues> }): ReactNode {
  const [country, typedAccount] = useWatch({
    control: form.control,
    name: ['country', 'accountNumber'],
  });
  const { accountNumber, bankCode, codeParts } = bankFormOf(country, typedAccount);
  const code = codeParts?.bank ?? bankCode;
  return (
    <>
      <FormField
        {...keypadFor(accountNumber)}
        form={form}
        name="accountNumber"
        label={accountNumber.label}
        hint={accountNumber.hint}
      />
      {bankCode.need !== 'absent' && (
        <FormField
          {...keypadFor(code)}
          form={form}
          name="bankCode"
          label={code.label}
          hint={bankCode.need === 'optional' ? `Optional. ${code.hint}` : code.hint}
        />
      )}
      {codeParts && (
        <FormField
          {...keypadFor(codeParts.branch)}
          form={form}
          name="branchCode"
          label={codeParts.branch.label}
          hint={codeParts.branch.hint}
        />
      )}
    </>
  );
}

function keypadFor({ digitsOnly }: BankField): TextInputProps {
  return {
    inputMode: digitsOnly ? 'numeric' : 'text',
    autoCapitalize: 'characters',
    autoComplete: 'off',
  };
}
