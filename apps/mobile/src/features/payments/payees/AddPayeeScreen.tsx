import { router, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { useGoBack, useWhenInFront } from '../../../ui';
import { useProfile } from '../../identity/profile';
import { PayeeForm } from './PayeeForm';

const BLANK = { name: '', country: '', accountNumber: '', bankCode: '', town: '', email: '' };

export function AddPayeeScreen(): ReactNode {
  const { next } = useLocalSearchParams<{ next?: 'send' }>();
  const currency = useProfile().data?.baseCurrency ?? 'EUR';
  const whenInFront = useWhenInFront();
  const goBack = useGoBack('/payees');
  return (
    <PayeeForm
      title="Add payee"
      initial={{ ...BLANK, currency }}
      onSaved={({ id }) =>
        next === 'send' ? whenInFront(() => router.replace(`/send/${id}`)) : goBack()
      }
    />
  );
}
