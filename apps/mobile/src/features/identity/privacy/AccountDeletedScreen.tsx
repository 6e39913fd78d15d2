import { router } from 'expo-router';
import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';

import { Button, EmptyState, Screen } from '../../../ui';

export function AccountDeletedScreen(): ReactNode {
  return (
    <Screen
      root
      title="Goodbye"
      footer={<Button label="Done" onPress={() => router.replace('/welcome')} />}
    >
      <EmptyState
        icon={Check}
        look="positive"
        title="Your account is deleted"
        message="You can open a new one with the same email whenever you like."
      />
    </Screen>
  );
}
