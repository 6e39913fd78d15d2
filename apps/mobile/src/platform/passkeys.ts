import type {
  PublicKeyCredentialCreationOptionsJSON,
  PublicKeyCredentialRequestOptionsJSON,
} from '@simplewebauthn/browser';
import { requireOptionalNativeModule } from 'expo';
import type * as Library from 'react-native-passkeys';

export type CreationOptions = Omit<PublicKeyCredentialCreationOptionsJSON, 'extensions'>;
export type RequestOptions = Omit<PublicKeyCredentialRequestOptionsJSON, 'extensions'>;

interface Credential<Part extends string> {
  id: string;
  response: Record<Part | 'clientDataJSON', string>;
}

export interface Passkeys {
  areAvailable(): boolean;
  /** Where passkeys would work at another address, this opens the same screen there. */
  readonly moveToLocalhost: (() => void) | undefined;
  create(options: CreationOptions): Promise<Credential<'attestationObject'> | null>;
  get(options: RequestOptions): Promise<Credential<'authenticatorData' | 'signature'> | null>;
}

/** Loaded on first use, since it throws where its native half is missing, as it is in Expo Go. */
function library(): typeof Library {
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  return require('react-native-passkeys') as typeof Library;
}

export const passkeys: Passkeys = {
  areAvailable: () =>
    requireOptionalNativeModule<{ isSupported(): boolean }>('ReactNativePasskeys')?.isSupported() ??
    false,
  moveToLocalhost: undefined,
  create: (options) => library().create(options),
  get: (options) => library().get(options),
};
