import { readdirSync, readFileSync } from 'node:fs';

import { contract } from '@mca/core/contract';
import type { Endpoints } from '@mca/core/contract/endpoint';
import type { Page, Request } from '@playwright/test';

import type { TestServer } from '../apps/server/test/server';
import { answerActivityAtOnce } from './activity';
import { expect, test } from './fixtures';
import { addVirtualAuthenticator, atLocalhost } from './passkeys';
import { openAs } from './session';
import { shown, typeInto } from './steps';
import { type Step, type Write, WRITES } from './writes';

const FAILURE = /couldn't reach|went wrong|didn't go through|failed/i;
const PROBE_MS = 3_000;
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
    if (write.passkeys) await addVirtualAuthenticator(page);
    const site = write.passkeys ? atLocalhost(server.url) : server.url;
    const open = (screen: string) => openAs(page, site, user, screen);
    const { at } = write;
    const path = typeof at === 'string' ? at : await at(user, server, { page, open });
    const steps = typeof write.steps === 'function' ? write.steps(user) : write.steps;

    for (const lost of ['request', 'reply'] as const) {
      await test.step(`the ${lost} is lost`, async () => {
        await answerActivityAtOnce(page);
        // A blank page is given a new session.
        if (write.signsOut) await page.goto('about:blank');
        await (write.signedOut ? openAfresh(page, new URL(path, site).href) : open(path));

        const line = await cutAt(page, name, lost);
        for (const step of steps) await take(page, server, step);
        await line.cut;
        await expect(shown(page, write.says ?? 'may have gone through')).toBeVisible();
        if (write.says === undefined) await expect(alerts(page, FAILURE)).toHaveCount(0);

        const repeat = write.signsOut && page.waitForResponse((to) => isWrite(to.request(), name));
        await line.mend();
        if (repeat) {
          await page.clock.fastForward(SEND_AGAIN_MS);
          expect((await repeat).ok()).toBe(true);
        }
        for (const step of write.afterwards ?? []) await take(page, server, step);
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

function isWrite(request: Request, name: string) {
  const pattern = new RegExp(`^${name.replace(/\{\w+\}/g, '[^/]+')}$`);
  return pattern.test(`${request.method()} ${new URL(request.url()).pathname}`);
}

/** The connection fails at that write, and stays down until it is mended. */
async function cutAt(page: Page, name: string, lost: 'request' | 'reply') {
  let resolve: (status?: number) => void;
  const cut = new Promise<number | undefined>((settle) => (resolve = settle));
  let down = false;
  await page.route(/\/(v1\/|healthz)/, async (route) => {
    if (down) return route.abort();
    if (!isWrite(route.request(), name)) return route.fallback();
    down = true;
    resolve(lost === 'reply' ? (await route.fetch()).status() : undefined);
    return route.abort();
  });
  return {
    cut: cut.then((status = 200) => expect(status, 'the write is a valid one').toBeLessThan(300)),
    mend: async () => {
      await page.unrouteAll({ behavior: 'wait' });
      await page.clock.fastForward(PROBE_MS);
    },
  };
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
  await expect(alerts(page, "We're checking")).toHaveCount(0);
  if (made) await expect(shown(page, made)).toBeVisible({ visible: wasMade });
  if (notMade) await expect(shown(page, notMade)).toBeVisible({ visible: !wasMade });
  if (!wasMade) return;
  await expect(alerts(page, "hadn't reached us")).toHaveCount(0);
  if (says === undefined) await expect(alerts(page, FAILURE)).toHaveCount(0);
}

function alerts(page: Page, hasText: string | RegExp) {
  return page.getByRole('alert').filter({ hasText });
}
