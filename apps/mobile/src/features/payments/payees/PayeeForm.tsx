import { joiResolver } from '@hookform/resolvers/joi';
import { bankFormOf, checkBankDetails, COUNTRIES } from '@mca/core/bank-details';
import { payeeDetails } from '@mca/core/contract/payees';
import { useQueryClient } from '@tanstack/react-query';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import { Controller, useForm } from 'react-hook-form';

import { newId } from '../../../platform/random';
import {
  Button,
  Column,
  currencyOptions,
  EMAIL_INPUT,
  ErrorNotice,
  FormField,
  LeaveGuard,
  PickerField,
  Screen,
  useSubmit,
} from '../../../ui';
import { useWallets } from '../../wallets/balances';
import { BankFields } from './BankFields';
import { type Payee, type PayeeDetails, savePayee } from './queries';
import { checkRouteFields, RouteFields } from './RouteFields';

const COUNTRY_OPTIONS = COUNTRIES.map(({ code, name }) => ({
  value: code,
  title: name,
  flag: code,
}));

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
  const cache = useQueryClient();
  const wallets = useWallets();
  // Kept for every try, so that saving again after a lost answer adds no second payee.
  const [target] = useState(() => ({ id: stored?.id ?? newId(), isNew: stored === undefined }));
  const [saved, setSaved] = useState<Payee>();
  const form = useForm<PayeeDetails>({
    resolver: joiResolver(payeeDetails),
    defaultValues: initial,
  });
  const { control, formState } = form;

  const { submit, busy, error } = useSubmit(form, async (values) => {
    // A code typed for another country may still be in a field that is no longer shown.
    const shown = bankFormOf(values.country, values.accountNumber).bankCode.need !== 'absent';
    const bank = checkBankDetails({ ...values, bankCode: shown ? values.bankCode : null });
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
        <>
          <ErrorNotice error={error} />
          <Button
            needsServer
            label="Save payee"
            busy={busy || saved !== undefined}
            onPress={submit}
          />
        </>
      }
    >
      <Column gap="xs">
        <FormField
          autoFocus={target.isNew}
          control={control}
          name="name"
          label="Name"
          hint="As it appears on their account"
          autoCapitalize="words"
          autoComplete="off"
        />
        <Controller
          control={control}
          name="country"
          render={({ field, fieldState }) => (
            <PickerField
              label="Country"
              hint="Where their bank is"
              options={COUNTRY_OPTIONS}
              value={field.value}
              error={fieldState.error?.message}
              onChange={(country) => {
                field.onChange(country);
                suggestCurrency(country);
              }}
            />
          )}
        />
        <Controller
          control={control}
          name="currency"
          render={({ field, fieldState }) => (
            <PickerField
              label="Currency"
              hint="What they get paid in"
              options={currencyOptions(wallets.data)}
              value={field.value}
              error={fieldState.error?.message}
              onChange={field.onChange}
            />
          )}
        />
        <BankFields control={control} />
        <RouteFields control={control} stored={stored} />
        <FormField
          {...EMAIL_INPUT}
          control={control}
          name="email"
          label="Email (optional)"
          autoComplete="off"
          onSubmitEditing={submit}
        />
        {children}
      </Column>
      <LeaveGuard unsaved={formState.isDirty && saved === undefined} />
    </Screen>
  );
}
