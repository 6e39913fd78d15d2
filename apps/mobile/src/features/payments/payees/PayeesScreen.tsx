import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Screen } from '../../../ui';
import { PayeeList } from './PayeeList';

export function PayeesScreen(): ReactNode {
  return (
    <Screen title="Payees">
      <PayeeList
        onChoose={({ id }) => router.navigate(`/payee/${id}`)}
        onAdd={() => router.navigate('/payees/new')}
      />
    </Screen>
  );
}
