import { api, call } from '../../../api';
import { createDeviceKey, deleteDeviceKey } from '../../../platform/biometrics';
import { secretStorage } from '../../../platform/storage';

/** One user's choice on this phone. It outlasts sign-out, so that they are asked only once. */
export type Setting =
  | { readonly state: 'on'; readonly publicKey: string }
  // `lapsed`: it was on, and the key is gone. The gate stays shut, and opens only to the password.
  | { readonly state: 'unasked' | 'off' | 'lapsed' };

const storageKey = (userId: string): string => `biometrics.${userId}`;

export function guardsApp({ state }: Setting): boolean {
  return state === 'on' || state === 'lapsed';
}

export async function loadSetting(userId: string): Promise<Setting> {
  try {
    const saved = await secretStorage.getItem(storageKey(userId));
    return saved === null ? { state: 'unasked' } : (JSON.parse(saved) as Setting);
  } catch {
    // It may have been on.
    return { state: 'lapsed' };
  }
}

export async function saveSetting(userId: string, setting: Setting): Promise<Setting> {
  await secretStorage.setItem(storageKey(userId), JSON.stringify(setting));
  return setting;
}

export async function enrolKey(publicKey: string, password: string): Promise<void> {
  await call(api.PUT('/v1/device-key', { body: { publicKey, password } }));
}

/** Undefined if the user didn't pass the sensor. */
export async function turnOn(userId: string, password: string): Promise<Setting | undefined> {
  const publicKey = await createDeviceKey(userId, 'Turn on biometric unlock');
  if (publicKey === null) return undefined;
  await enrolKey(publicKey, password);
  return saveSetting(userId, { state: 'on', publicKey });
}

export async function turnOff(userId: string, was: Setting): Promise<Setting> {
  const setting = await saveSetting(userId, { state: 'off' });
  await deleteDeviceKey(userId);
  // Without its private half the server's copy is harmless, so this may fail.
  if (was.state === 'on') void api.DELETE('/v1/device-key').catch(() => undefined);
  return setting;
}
