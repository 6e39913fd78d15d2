import { currency, name, object } from '@mca/core/contract/fields';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { Column, currencyOptions, LeaveGuard, Screen, SubmitButton } from '../../../ui';
import { FormField, FormPicker, useCheckedForm } from '../../../ui/forms';
import { useWallets } from '../../wallets/balances';
import { type Payee, savePayee } from './queries';

const SCHEMA = object({ name, currency });

interface CustomerFormProps {
  title: string;
  stored: Payee;
  handle: string;
  onSaved: () => void;
  /** Under the fields. */
  children: ReactNode;
}

/** Edits a payee who is another customer. Who they are can't be changed. */
export function CustomerForm(props: CustomerFormProps): ReactNode {
  const { title, stored, handle, onSaved, children } = props;
  const wallets = useWallets();
  const [saved, setSaved] = useState(false);
  const initial = { name: stored.name, currency: stored.currency };
  const form = useCheckedForm(SCHEMA, initial, async (values, cache) => {
    await savePayee(cache, { id: stored.id, isNew: false }, { ...values, handle });
    setSaved(true);
  });

  // Leaves only after the render in which the guard has stood down.
  const leave = useEffectEvent(onSaved);
  useEffect(() => {
    if (saved) leave();
  }, [saved]);

  return (
    <Screen title={title} footer={<SubmitButton needsServer label="Save payee" action={form} />}>
      <Column gap="xs">
        <FormField
          form={form}
          name="name"
          label="Name"
          hint={`What you call @${handle}`}
          autoCapitalize="words"
          autoComplete="off"
          last
        />
        <FormPicker
          form={form}
          name="currency"
          label="Currency"
          hint="What they get paid in"
          options={currencyOptions(wallets.data)}
        />
        {children}
      </Column>
      <LeaveGuard unsaved={form.formState.isDirty && !saved} />
    </Screen>
  );
}
