import type { Page } from '@playwright/test';

import { PAYEES } from '../apps/server/test/client';
import { inspectScreen, inspectSheet } from './accessibility';
import { expect, PASSWORD, test } from './fixtures';
import { openTab, press, shown, typeInto } from './steps';

/**
 * A browser has no sensor, so the app's two calls to it are pointed at this test instead. Returns
 * what answers the prompt that is waiting.
 */
async function lendSensor(page: Page) {
  let answer: ((outcome: unknown) => void) | undefined;
  await page.exposeFunction('findSensor', () => ({ kind: 'face', name: 'Face ID', ready: true }));
  await page.exposeFunction('openDeviceKey', () => new Promise((resolve) => (answer = resolve)));
  await page.route('**/{__common,entry,later-screens}-*.js', async (route) => {
    const script = await (await route.fetch()).text();
    const body = script.replace(/\(0,\w+\.(findSensor|openDeviceKey)\)/g, '(window.$1)');
    await route.fulfill({ body, contentType: 'text/javascript' });
  });
  return async (outcome: 'passed' | 'cancelled' | 'changed') => {
    await expect.poll(() => answer).toBeDefined();
    answer?.(outcome === 'passed' ? {} : outcome);
    answer = undefined;
  };
}

test('the screens that only a phone reaches pass axe', async ({ page, user }) => {
  await user.fund('GBP', 50_00);
  const payee = await user.addPayee(PAYEES.GBP);
  const answerPrompt = await lendSensor(page);

  await page.goto('/sign-in');
  await typeInto(page, 'Email', user.email);
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Sign in');
  await inspectScreen(page, 'Biometric unlock');
  await press(page, 'Not now');
  await openTab(page, 'Profile');
  await inspectScreen(page, 'Profile');
  await inspectSheet(page, page.getByRole('switch', { name: 'Biometric unlock' }));

  await page.evaluate(
    (key) => sessionStorage.setItem(key, JSON.stringify({ state: 'on', publicKey: '00' })),
    `secret/biometrics.${user.id}`,
  );
  await page.goto(`/send/${payee.id}?from=GBP&receivedMinor=500`);
  await inspectScreen(page, 'Locked');
  await answerPrompt('cancelled');
  await inspectScreen(page, 'Sign in');
  await press(page, 'Unlock with Face ID');
  await answerPrompt('passed');
  await inspectSheet(page, page.getByRole('button', { name: 'Send £5.00' }).first());

  await page.reload();
  await answerPrompt('changed');
  await expect(shown(page, 'fingerprints or face have changed')).toBeVisible();
  await inspectScreen(page, 'Sign in');
});
