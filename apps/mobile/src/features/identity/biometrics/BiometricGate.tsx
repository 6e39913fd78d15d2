import { type ComponentType, type ReactNode, useEffect, useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { type Session, useSession } from '../../../api';
import { hideFromAppSwitcher } from '../../../platform/app-switcher';
import { findSensor, type Sensor } from '../../../platform/biometrics';
import { Hideable, Logo, useColors } from '../../../ui';
import { takeSignIn } from '../sign-in';
import { OptInScreen } from './OptInScreen';
import { enrolKey, guardsApp, loadSetting, type Setting, turnOff } from './setting';
import { useAbsence } from './use-absence';
import { BiometricsContext, biometricsOf } from './use-biometrics';

type Stage =
  // Until the first unlock no screen is mounted, so nothing is fetched or drawn.
  | { readonly name: 'shut' | 'open' | 'shut_again' }
  | { readonly name: 'offer'; readonly password: string };

interface Gate {
  readonly session: Session;
  readonly sensor: Sensor | null;
  readonly setting: Setting;
  readonly stage: Stage;
}

async function gateFor(session: Session): Promise<Gate> {
  const signIn = takeSignIn(session.userId);
  const [sensor, setting] = await Promise.all([
    findSensor().catch(() => null),
    loadSetting(session.userId),
  ]);
  const at = (stage: Stage): Gate => ({ session, sensor, setting, stage });

  if (!signIn) return at({ name: guardsApp(setting) ? 'shut' : 'open' });
  const { password } = signIn;
  // A passkey opens the gate, but enrolling a key takes the password.
  if (password === undefined) return at({ name: 'open' });
  if (setting.state === 'on') {
    // The server keeps a key for one session only. Should this fail, payments take the password.
    enrolKey(setting.publicKey, password).catch(() => undefined);
  }
  if (setting.state === 'lapsed' && !sensor?.ready) {
    return { ...at({ name: 'open' }), setting: await turnOff(session.userId, setting) };
  }
  const undecided = setting.state === 'unasked' || setting.state === 'lapsed';
  return at(undecided && sensor?.ready ? { name: 'offer', password } : { name: 'open' });
}

interface BiometricGateProps {
  /** Passed in because it holds a form, which the web's first download leaves out. */
  LockScreen: ComponentType<{ onUnlock: () => void }>;
  children: ReactNode;
}

/**
 * Stands above every signed-in route. Being unlocked is its own state and nothing else's, so a
 * restart, or a link that leaves it and comes back, finds it shut.
 */
export function BiometricGate({ LockScreen, children }: BiometricGateProps): ReactNode {
  const session = useSession((state) => state.session);
  const [gate, setGate] = useState<Gate>();
  const change = (changes: Partial<Gate>): void => setGate((was) => was && { ...was, ...changes });

  useEffect(hideFromAppSwitcher, []);
  useEffect(() => {
    if (session) void gateFor(session).then(setGate);
  }, [session]);

  const away = useAbsence(() => {
    if (gate?.stage.name === 'offer') {
      // The password is dropped, or whoever picked the phone up could enrol with it.
      change({ stage: { name: guardsApp(gate.setting) ? 'shut' : 'open' } });
    } else if (gate?.stage.name === 'open' && guardsApp(gate.setting)) {
      Keyboard.dismiss();
      change({ stage: { name: 'shut_again' } });
    }
  });

  if (gate?.session !== session) return null;
  const { stage, sensor, setting } = gate;
  const biometrics = biometricsOf(gate.session.userId, sensor, setting, (changed) =>
    change({ setting: changed }),
  );
  const open = (): void => change({ stage: { name: 'open' } });

  return (
    <BiometricsContext value={biometrics}>
      {(stage.name === 'open' || stage.name === 'shut_again') && (
        <Hideable hidden={stage.name === 'shut_again'}>{children}</Hideable>
      )}
      {(stage.name === 'shut' || stage.name === 'shut_again') && <LockScreen onUnlock={open} />}
      {stage.name === 'offer' && <OptInScreen password={stage.password} onDone={open} />}
      {away && guardsApp(setting) && <Curtain />}
    </BiometricsContext>
  );
}

/** Drawn on leaving, so that no balance shows in the moment before the gate shuts. */
function Curtain(): ReactNode {
  const backgroundColor = useColors().background;
  return (
    <View testID="curtain" style={[StyleSheet.absoluteFill, styles.curtain, { backgroundColor }]}>
      <Logo />
    </View>
  );
}

const styles = StyleSheet.create({ curtain: { alignItems: 'center', justifyContent: 'center' } });
