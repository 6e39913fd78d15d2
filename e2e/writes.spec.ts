import { readdirSync, readFileSync } from 'node:fs';

import { contract } from '@mca/core/contract';
import type { Endpoints } from '@mca/core/contract/endpoint';
import type { Page, Request } from '@playwright/test';

import type { TestServer } from '../apps/server/test/server';
import { expect, test } from './fixtures';
import { tapLine } from './line';
import { addVirtualAuthenticator, atLocalhost } from './passkeys';
import { openAs } from './session';
import { shown, typeInto } from './steps';
import { type Step, type Write, WRITES } from './writes';

const FAILURE = /couldn't reach|went wrong|didn't go through|failed/i;
const PROBE_MS = 3_000;
const LOOK_AGAIN_MS = 3_000;
const SEND_AGAIN_MS = 60_000;

test('every write that the app makes has a row in writes.ts', () => {
  const folder = new URL('../apps/mobile/src/', import.meta.url);
  const source = readdirSync(folder, { recursive: true, encoding: 'utf8' })
    .filter((file) => /(?<!\.test)\.tsx?$/.test(file))
    .map((file) => readFileSync(new URL(file, folder), 'utf8'))
    .join('\n');
  // A path that is kept in a variable counts for each of its methods.
  const uses = [...source.matchAll(/(?:\.([A-Z]+)\(\s*)?'(\/v1\/[^']+)'/g)];
  const made = Object.values(contract as Endpoints)
    .filter(({ method }) => method !== 'GET')
    .filter(({ method, path }) =>
      uses.some(([, verb = method, to]) => verb === method && to === path),
    )
    .map(({ method, path }) => `${method} ${path}`);

  expect(Object.keys(WRITES).toSorted()).toEqual(made.toSorted());
});

for (const [name, write] of Object.entries(WRITES)) {
  if (typeof write === 'string') continue;

  test(`${name} claims nothing false when cut off`, async ({ page, user, server }) => {
    const line = tapLine(server);
    const isWrite = matcherOf(name);
    const isSent = (request: Request) => isWrite(request.method(), request.url());
    if (write.passkeys) await addVirtualAuthenticator(page);
    const site = write.passkeys ? atLocalhost(server.url) : server.url;
    const open = (screen: string) => openAs(page, site, user, screen);
    const { at } = write;
    const path = typeof at === 'string' ? at : await at(user, server, { page, open });
    const steps = typeof write.steps === 'function' ? write.steps(user) : write.steps;

    for (const lost of ['request', 'reply'] as const) {
      await test.step(`the ${lost} is lost`, async () => {
        // A blank page is given a new session.
        if (write.signsOut) await page.goto('about:blank');
        await (write.signedOut ? openAfresh(page, new URL(path, site).href) : open(path));

        const cut = line.cutAt(isWrite, lost);
        const noticed = page.waitForEvent('requestfailed', { predicate: isSent, timeout: 0 });
        const [status = 200] = await Promise.all([cut, noticed, takeAll(page, server, steps)]);
        expect(status, 'the write is a valid one').toBeLessThan(300);
        await expect(shown(page, write.says ?? 'may have gone through')).toBeVisible();
        if (write.says === undefined) await expect(alerts(page, FAILURE)).toHaveCount(0);

        const repeat = write.signsOut && page.waitForResponse((to) => isSent(to.request()));
        line.mend();
        await page.clock.fastForward(PROBE_MS);
        if (repeat) {
          await page.clock.fastForward(SEND_AGAIN_MS);
          expect((await repeat).ok()).toBe(true);
        }
        await takeAll(page, server, write.afterwards ?? []);
        await expectTruth(page, write, lost === 'reply');
        // Or the first try's pending check would still be showing during the second.
        await page.evaluate(() => localStorage.clear());
      });
    }
  });
}

/** Going to the same emailed link twice would only change the address's fragment. */
async function openAfresh(page: Page, url: string) {
  await page.goto('about:blank');
  await page.goto(url);
}

function matcherOf(name: string) {
  const pattern = new RegExp(`^${name.replace(/\{\w+\}/g, '[^/]+')}$`);
  return (method: string, url: string) =>
    pattern.test(`${method} ${new URL(url, 'http://localhost').pathname}`);
}

async function takeAll(page: Page, server: TestServer, steps: readonly Step[]) {
  for (const step of steps) await take(page, server, step);
}

async function take(page: Page, server: TestServer, step: Step) {
  if (typeof step === 'string' || step instanceof RegExp) {
    // The last, since a sheet's button may repeat the words of the one that opened it.
    await page.getByRole('button', { name: step, exact: true }).last().click();
  } else if (typeof step === 'function') {
    await step(page, server);
  } else if ('toggle' in step) {
    await page.getByRole('switch', { name: step.toggle, exact: true }).click();
  } else if ('lose' in step) {
    await page.route(`**${step.lose}`, (route) => route.abort(), { times: 1 });
  } else {
    await typeInto(page, ...step);
  }
}

async function expectTruth(page: Page, { made, notMade, says }: Write, wasMade: boolean) {
  await expect(page.getByText("You're offline").filter({ visible: true })).toHaveCount(0);
  const checking = alerts(page, "We're checking");
  // This only spares a real wait for the app's next look.
  if ((await checking.count()) > 0) await page.clock.fastForward(LOOK_AGAIN_MS);
  await expect(checking).toHaveCount(0);
  if (made) await expect(shown(page, made)).toBeVisible({ visible: wasMade });
  if (notMade) await expect(shown(page, notMade)).toBeVisible({ visible: !wasMade });
  if (!wasMade) return;
  await expect(alerts(page, "hadn't reached us")).toHaveCount(0);
  if (says === undefined) await expect(alerts(page, FAILURE)).toHaveCount(0);
}

function alerts(page: Page, hasText: string | RegExp) {
  return page.getByRole('alert').filter({ hasText });
}
