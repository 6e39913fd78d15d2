import { router, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { Screen } from '../../../ui';
import { PayeeList } from '../payees';

/** A link can name the wallet to pay `from`. */
export function ChoosePayeeScreen(): ReactNode {
  const { from } = useLocalSearchParams<{ from?: string }>();
  return (
    <Screen title="Who are you paying?">
      <PayeeList
        onChoose={({ id }) => router.navigate({ pathname: `/send/${id}`, params: { from } })}
        onAdd={() => router.navigate('/payees/new?next=send')}
      />
    </Screen>
  );
}
