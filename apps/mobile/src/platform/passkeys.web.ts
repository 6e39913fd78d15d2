import type { Passkeys } from './passkeys';

/** Browsers refuse passkeys at an IP address, and a sandbox starts at one. */
const isAtLoopbackAddress = ['127.0.0.1', '[::1]'].includes(location.hostname);

function moveToLocalhost(): void {
  location.assign(Object.assign(new URL(location.href), { hostname: 'localhost' }));
}

// Fetched on first use, which keeps the library out of the first screen's script.
export const passkeys: Passkeys = {
  areAvailable: () => 'PublicKeyCredential' in window && !isAtLoopbackAddress,
  moveToLocalhost: isAtLoopbackAddress ? moveToLocalhost : undefined,
  create: async (optionsJSON) =>
    (await import('@simplewebauthn/browser')).startRegistration({ optionsJSON }),
  get: async (optionsJSON) =>
    (await import('@simplewebauthn/browser')).startAuthentication({ optionsJSON }),
};
