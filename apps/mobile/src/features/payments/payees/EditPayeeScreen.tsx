import { formatAccountNumber } from '@mca/core/bank-details';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { ConfirmButton, useGoBack, useWhenInFront } from '../../../ui';
import { CustomerForm } from './CustomerForm';
import { MissingPayee } from './MissingPayee';
import { PayeeForm } from './PayeeForm';
import { deletePayee, usePayees } from './queries';

const TITLE = 'Edit payee';

export function EditPayeeScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();

  const goBack = useGoBack('/payees');
  const payee = usePayees().data?.find((candidate) => candidate.id === id);

  const [deleted, setDeleted] = useState(false);

  if (deleted) return <BackToPayees />;
  if (payee === undefined) return <MissingPayee title={TITLE} />;
  const deletion = (
    <ConfirmButton
      label="Delete payee"
      question={`Delete ${payee.name}?`}
      message="Their scheduled payments are cancelled. Payments that you have already made stay in your history."
      answer="Yes, delete"
      onConfirm={(cache) => deletePayee(cache, id).then(() => setDeleted(true))}
    />
  );
  if (payee.handle) {
    return (
      <CustomerForm title={TITLE} stored={payee} handle={payee.handle} onSaved={goBack}>
        {deletion}
      </CustomerForm>
    );
  }
  return (
    <PayeeForm
      title={TITLE}
      stored={payee}
      initial={{
        name: payee.name,
        country: payee.country ?? '',
        currency: payee.currency,
        accountNumber: formatAccountNumber(payee.accountNumber ?? ''),
        bankCode: payee.bankCode ?? '',
        town: payee.town ?? '',
        purpose: payee.purpose,
        email: payee.email ?? '',
      }}
      onSaved={goBack}
    >
      {deletion}
    </PayeeForm>
  );
}

/** Replaces the form first, so that it doesn't ask about changes to a payee who is gone. */
function BackToPayees(): ReactNode {
  const whenInFront = useWhenInFront();
  // Past the payee's own page, if the form was opened from there.
  const leave = useEffectEvent(() => whenInFront(() => router.dismissTo('/payees')));
  useEffect(() => leave(), []);
  return null;
}
