import type { Page } from '@playwright/test';

/** Browsers refuse passkeys at an IP address, which is where the server listens. */
export function atLocalhost(url: string) {
  return Object.assign(new URL(url), { hostname: 'localhost' }).origin;
}

/** Gives the page Chromium's own authenticator, whose user always agrees. */
export async function addVirtualAuthenticator(page: Page) {
  const browser = await page.context().newCDPSession(page);
  await browser.send('WebAuthn.enable');
  await browser.send('WebAuthn.addVirtualAuthenticator', {
    options: {
      protocol: 'ctap2',
      transport: 'internal',
      hasResidentKey: true,
      hasUserVerification: true,
      isUserVerified: true,
    },
  });
}
