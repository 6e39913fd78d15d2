import { router } from 'expo-router';
import Mail from 'lucide-react-native/icons/mail';
import type { ReactNode } from 'react';

import { call, isRefusal, publicApi, useAction } from '../../../api';
import { Button, EmptyState, ErrorNotice, Screen } from '../../../ui';
import { Done } from './Done';
import { useLinkToken } from './use-link-token';

/** It waits for a press, since mail scanners open links. */
export function VerifyEmailScreen(): ReactNode {
  const token = useLinkToken();
  const verify = useAction(() =>
    call(publicApi.POST('/v1/auth/verify-email', { body: { token } })),
  );
  const { done } = verify;

  return (
    <Screen
      root
      title="Your email"
      footer={
        <>
          <ErrorNotice error={verify.error} />
          {isRefusal(verify.error) ? (
            <Button label="Get a new link" onPress={() => router.replace('/security')} />
          ) : (
            <Button
              label={done ? 'Continue' : 'Verify email'}
              busy={verify.busy}
              onPress={() => (done ? router.replace('/') : verify.run())}
            />
          )}
        </>
      }
    >
      {done ? (
        <Done title="Email verified" message="You can carry on here, or back in the app." />
      ) : (
        <EmptyState
          icon={Mail}
          look="accent"
          title="Did you open this account?"
          message="If you did, verify that this address is yours. If not, just close this page."
        />
      )}
    </Screen>
  );
}
