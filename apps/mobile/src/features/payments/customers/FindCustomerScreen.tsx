import { object } from '@mca/core/contract/fields';
import { handle, payPath } from '@mca/core/contract/handle';
import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { api, call } from '../../../api';
import { Note, Screen, SubmitButton, useWhenInFront } from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';

/** A pasted link ends in its handle. */
const schema = object({ handle: handle.replace(/^.*\/pay\//, '') });

export function FindCustomerScreen(): ReactNode {
  const whenInFront = useWhenInFront();
  const form = useCheckedForm(
    schema,
    { handle: '' },
    async (path, cache) => {
      const customer = await call(api.GET('/v1/customers/{handle}', { params: { path } }));
      cache.setQueryData(['customer', customer.handle], customer);
      whenInFront(() => router.replace(payPath(customer.handle)));
    },
    { readsOnly: true },
  );
  return (
    <Screen title="Pay a customer" footer={<SubmitButton needsServer label="Find" action={form} />}>
      <FormField
        autoFocus
        form={form}
        name="handle"
        label="Handle or link"
        hint="It's free, and arrives at once"
        autoComplete="off"
        autoCapitalize="none"
        autoCorrect={false}
        last
      />
      <Note>Are they with you? Point your phone's camera at their QR code instead.</Note>
    </Screen>
  );
}
