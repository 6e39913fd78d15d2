import { useNavigation } from 'expo-router';
import { type NavigationAction, usePreventRemove } from 'expo-router/react-navigation';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from './Sheet';

/** While `unsaved`, asks before the screen closes and takes what was typed with it. */
export function LeaveGuard({ unsaved }: { unsaved: boolean }): ReactNode {
  const navigation = useNavigation();
  const [leaving, setLeaving] = useState<NavigationAction>();
  usePreventRemove(unsaved, ({ data }) => setLeaving(data.action));

  return (
    leaving && (
      <ConfirmSheet
        title="Discard your changes?"
        message="What you typed hasn't been saved."
        label="Discard changes"
        dismissLabel="Keep editing"
        action={{ run: () => navigation.dispatch(leaving) }}
        onClose={() => setLeaving(undefined)}
      />
    )
  );
}
