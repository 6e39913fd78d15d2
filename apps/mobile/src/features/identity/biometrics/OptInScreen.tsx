import Lock from 'lucide-react-native/icons/lock';
import UsersRound from 'lucide-react-native/icons/users-round';
import type { ReactNode } from 'react';

import { useAction } from '../../../api';
import { Button, Column, EmptyState, ListRow, Screen, SubmitButton } from '../../../ui';
import { useBiometrics } from './use-biometrics';

interface OptInScreenProps {
  /** From the sign-in just made, so that it isn't asked for twice. */
  password: string;
  onDone: () => void;
}

export function OptInScreen({ password, onDone }: OptInScreenProps): ReactNode {
  const { sensor, icon, turnOn, turnOff } = useBiometrics();
  const name = sensor?.name ?? 'biometrics';
  const accept = useAction(() => turnOn(password).then(onDone));
  const decline = useAction(() => turnOff().finally(onDone));

  return (
    <Screen
      root
      title="Biometric unlock"
      footer={
        <>
          <SubmitButton label={`Use ${name}`} action={accept} />
          <Button kind="secondary" label="Not now" disabled={accept.busy} onPress={decline.run} />
        </>
      }
    >
      <Column>
        <EmptyState
          icon={icon}
          look="accent"
          title={`Unlock and pay with ${name}`}
          message="You can change this in Profile."
        />
        <ListRow
          icon={Lock}
          title="Locks by itself"
          subtitle="When you close the app, or leave it for five minutes"
        />
        <ListRow
          icon={UsersRound}
          title="Do you share this phone?"
          subtitle="Anyone whose face or fingerprint unlocks it will get in"
        />
      </Column>
    </Screen>
  );
}
