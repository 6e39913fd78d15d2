import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Button, Notice, Screen } from '../../../ui';
import { PayeeRow } from './PayeeRow';
import type { Payee } from './queries';

const NAMES = { town: 'their town', purpose: 'what the payment is for' } as const;

/** In place of a payment's form, so that the user learns of it before typing an amount. */
export function IncompletePayee({ title, payee }: { title: string; payee: Payee }): ReactNode {
  const missing = payee.missingDetails?.map((detail) => NAMES[detail]).join(' and ');
  return (
    <Screen
      title={title}
      footer={<Button label="Add details" onPress={() => router.push(`/payees/${payee.id}`)} />}
    >
      <PayeeRow payee={payee} />
      <Notice message={`To pay ${payee.name}, banks need to know ${missing ?? 'more'}.`} />
    </Screen>
  );
}
