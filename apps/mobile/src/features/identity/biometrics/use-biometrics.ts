import { Refusal } from '@mca/core/messages';
import type { LucideIcon } from 'lucide-react-native';
import Fingerprint from 'lucide-react-native/icons/fingerprint-pattern';
import ScanFace from 'lucide-react-native/icons/scan-face';
import { createContext, useContext } from 'react';

import { openDeviceKey, type Sensor, type Sign } from '../../../platform/biometrics';
import { saveSetting, type Setting, turnOff, turnOn } from './setting';

export interface Biometrics {
  /** Null without the hardware. */
  readonly sensor: Sensor | null;
  readonly icon: LucideIcon;
  readonly state: Setting['state'];
  /** Asks for the face or fingerprint. Undefined unless it passed. */
  readonly open: (prompt: string) => Promise<Sign | undefined>;
  readonly turnOn: (password: string) => Promise<void>;
  readonly turnOff: () => Promise<void>;
}

export const BiometricsContext = createContext<Biometrics | null>(null);

export function useBiometrics(): Biometrics {
  const biometrics = useContext(BiometricsContext);
  if (!biometrics) throw new Error('Biometrics are known only inside the gate');
  return biometrics;
}

export function biometricsOf(
  userId: string,
  sensor: Sensor | null,
  setting: Setting,
  onChange: (setting: Setting) => void,
): Biometrics {
  return {
    sensor,
    icon: sensor?.kind === 'face' ? ScanFace : Fingerprint,
    state: setting.state,
    async open(prompt) {
      const key = await openDeviceKey(userId, prompt);
      if (key === 'changed') onChange(await saveSetting(userId, { state: 'lapsed' }));
      return typeof key === 'string' ? undefined : key;
    },
    async turnOn(password) {
      const changed = await turnOn(userId, password);
      if (!changed) throw new Refusal('not_recognised');
      onChange(changed);
    },
    turnOff: async () => onChange(await turnOff(userId, setting)),
  };
}
