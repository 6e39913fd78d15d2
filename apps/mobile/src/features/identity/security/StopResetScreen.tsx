import { router, useLocalSearchParams } from 'expo-router';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import type { ReactNode } from 'react';

import { call, isRefusal, publicApi, useAction } from '../../../api';
import { Button, EmptyState, ErrorNotice, Screen } from '../../../ui';
import { Done } from './Done';

/** It waits for a press, since mail scanners open links. */
export function StopResetScreen(): ReactNode {
  const token = useLocalSearchParams<{ '#'?: string }>()['#'] ?? '';
  const stop = useAction(() =>
    call(publicApi.POST('/v1/auth/stop-factor-reset', { body: { token } })),
  );
  const isOver = stop.done || isRefusal(stop.error);

  return (
    <Screen
      root
      title="Stop the reset"
      footer={
        <>
          <ErrorNotice error={stop.error} />
          <Button
            label={isOver ? 'Go to Security' : 'Stop the reset'}
            busy={stop.busy}
            onPress={() => (isOver ? router.replace('/security') : stop.run())}
          />
        </>
      }
    >
      {stop.done ? (
        <Done
          title="Reset stopped"
          message="Your two-step sign-in stays on. Someone may know your password, so change it."
        />
      ) : (
        <EmptyState
          icon={ShieldAlert}
          look="accent"
          title="Did you ask us to remove your two-step sign-in?"
          message="If you didn't, stop it now. If you did, just close this page."
        />
      )}
    </Screen>
  );
}
