import { useIsFocused, useNavigation } from 'expo-router';
import { type NavigationAction, usePreventRemove } from 'expo-router/react-navigation';
import { type ReactNode, useLayoutEffect, useState } from 'react';

import { catchBrowserBack } from '../../platform/browser-back';
import { ConfirmSheet } from './Sheet';

const ABOUT_TYPING = {
  title: 'Discard your changes?',
  message: "What you typed hasn't been saved.",
  label: 'Discard changes',
  dismissLabel: 'Keep editing',
};

interface LeaveGuardProps {
  unsaved: boolean;
  question?: typeof ABOUT_TYPING;
}

/** While `unsaved`, asks before the screen closes and takes what is on it away. */
export function LeaveGuard({ unsaved, question = ABOUT_TYPING }: LeaveGuardProps): ReactNode {
  const navigation = useNavigation();
  const [leaving, setLeaving] = useState<NavigationAction>();
  usePreventRemove(unsaved, ({ data }) => setLeaving(data.action));
  const isGuarding = useIsFocused() && unsaved;
  // A focus effect starts two drawings late, and a Back in between would get through.
  useLayoutEffect(() => {
    if (!isGuarding || !navigation.canGoBack()) return undefined;
    return catchBrowserBack(() => navigation.goBack());
  }, [isGuarding, navigation]);

  return (
    leaving && (
      <ConfirmSheet
        {...question}
        action={{ run: () => navigation.dispatch(leaving) }}
        onClose={() => setLeaving(undefined)}
      />
    )
  );
}
