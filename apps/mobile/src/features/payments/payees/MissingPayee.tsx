import UsersRound from 'lucide-react-native/icons/users-round';
import type { ReactNode } from 'react';

import { Button, EmptyState, Loaded, Screen, useGoBack } from '../../../ui';
import { usePayees } from './queries';

/** Stands in for a screen about one payee while the list loads, or if they aren't in it. */
export function MissingPayee({ title }: { title: string }): ReactNode {
  const query = usePayees();
  const goBack = useGoBack('/payees');
  return (
    <Screen title={title}>
      <Loaded query={query}>
        {() => (
          <EmptyState
            icon={UsersRound}
            title="We can't find that payee"
            message="They may have been deleted."
            action={<Button kind="secondary" label="Go back" onPress={goBack} />}
          />
        )}
      </Loaded>
    </Screen>
  );
}
