import { router } from 'expo-router';
import MailCheck from 'lucide-react-native/icons/mail-check';
import type { ReactNode } from 'react';

import { Button, EmptyState, Screen, useAnnouncement } from '../../../ui';

const HEADING = 'Check your email';

/** Follows a sign-up, and is true whether or not the address had an account. */
export function CheckYourEmail(props: { email: string; onMistyped: () => void }): ReactNode {
  useAnnouncement(HEADING);
  return (
    <Screen
      title="Create account"
      footer={
        <>
          <Button label="Sign in" onPress={() => router.replace('/sign-in')} />
          <Button kind="link" label="Use a different email" onPress={props.onMistyped} />
        </>
      }
    >
      <EmptyState
        icon={MailCheck}
        look="accent"
        title={HEADING}
        message={`The next step is on its way to ${props.email}. Follow it, then sign in.`}
      />
    </Screen>
  );
}
