import { type ReactNode, useState } from 'react';

import { useAction } from '../../../api';
import { ErrorNotice, SwitchRow } from '../../../ui';
import { PasswordSheet } from '../sign-in/forms';
import { useBiometrics } from './use-biometrics';

/** Hidden on a device without the hardware. */
export function BiometricsRow(): ReactNode {
  const { sensor, icon, state, turnOn, turnOff } = useBiometrics();
  const [enrolling, setEnrolling] = useState(false);
  const disable = useAction(turnOff);
  if (!sensor) return null;

  const on = state === 'on';
  const usable = on || sensor.ready;
  return (
    <>
      <SwitchRow
        icon={icon}
        title="Biometric unlock"
        subtitle={
          usable
            ? `Unlock and pay with ${sensor.name}`
            : `Set up ${sensor.name} in the phone's settings, then reopen the app`
        }
        value={on}
        disabled={!usable}
        onChange={(wanted) => (wanted ? setEnrolling(true) : disable.run())}
      />
      <ErrorNotice error={disable.error} />
      {enrolling && (
        <PasswordSheet
          title="Biometric unlock"
          message={`Enter your password to unlock and pay with ${sensor.name} from now on.`}
          label="Turn on"
          onConfirm={turnOn}
          onClose={() => setEnrolling(false)}
        />
      )}
    </>
  );
}
