import { router } from 'expo-router';
import Search from 'lucide-react-native/icons/search';
import type { ReactNode } from 'react';

import { Button, EmptyState, Screen } from '../../../ui';

export function NotFoundScreen(): ReactNode {
  return (
    <Screen title="Page not found">
      <EmptyState
        icon={Search}
        title="There's nothing here"
        message="The link may be old or mistyped."
        action={<Button label="Go to Home" onPress={() => router.replace('/')} />}
      />
    </Screen>
  );
}
