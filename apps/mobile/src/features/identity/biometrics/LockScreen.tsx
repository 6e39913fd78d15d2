import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { signOut, useAction } from '../../../api';
import { Button, EmptyState, Notice, Screen, useBrandName } from '../../../ui';
import { SignInForm } from '../sign-in/forms';
import { useBiometrics } from './use-biometrics';

const CHANGED =
  "This phone's fingerprints or face have changed, so sign in with your password. You can then turn biometric unlock on again.";

/** Asks the sensor on arrival. If that fails or is cancelled, it becomes the full sign-in. */
export function LockScreen({ onUnlock }: { onUnlock: () => void }): ReactNode {
  const { sensor, icon, state, open } = useBiometrics();
  const [failed, setFailed] = useState(false);
  const brand = useBrandName();
  const leave = useAction(signOut);
  const unlock = useAction(async () => {
    if (await open(`Unlock ${brand}`)) onUnlock();
    else setFailed(true);
  });
  const askOnArrival = useEffectEvent(() => (state === 'on' ? unlock.run() : undefined));
  useEffect(() => askOnArrival(), []);
  const label = `Unlock with ${sensor?.name ?? 'biometrics'}`;

  if (state === 'on' && !failed) {
    return (
      <Screen root title="Locked">
        <EmptyState
          icon={icon}
          look="accent"
          title={label}
          message="Or cancel, and use your password."
        />
      </Screen>
    );
  }
  return (
    <SignInForm root notice={state !== 'on' && <Notice tone="warning" message={CHANGED} />}>
      {state === 'on' && <Button kind="secondary" icon={icon} label={label} onPress={unlock.run} />}
      <Button kind="link" label="Sign out" busy={leave.busy} onPress={leave.run} />
    </SignInForm>
  );
}
