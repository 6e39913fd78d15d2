import { startLiveServices } from '../apps/server/test/live';
import { NEW_PASSWORD } from '../apps/server/test/security';
import { test as base, expect, PASSWORD } from './fixtures';
import { press, shown, typeInto } from './steps';

const test = base.extend<{ services: Awaited<ReturnType<typeof startLiveServices>> }>({
  services: async ({ browserName: _browser }, use) => {
    const services = await startLiveServices({ now: () => new Date('2026-06-15T12:00:00Z') });
    await use(services);
    await services.close();
  },
  settings: ({ services }, use) => use(services.settings),
});

test('a live sign-up reads the same for a taken address, and only the mailbox is told', async ({
  page,
  server,
  services,
}) => {
  const email = 'robin@example.test';
  async function signUp(password: string) {
    await page.goto('/');
    await press(page, 'Create account');
    await typeInto(page, 'Full name', 'Robin Vale');
    await typeInto(page, 'Email', email);
    await typeInto(page, 'Password', password);
    await press(page, 'Create account');
    await expect(shown(page, `The next step is on its way to ${email}`)).toBeVisible();
    await server.advance();
    return services.smtp.received.at(-1);
  }

  const first = await signUp(PASSWORD);
  expect(first.subject).toBe('Verify your email');
  expect((await signUp(NEW_PASSWORD)).subject).toBe('You already have an account');

  await press(page, 'Sign in');
  await typeInto(page, 'Email', email);
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Sign in');
  await expect(shown(page, /^Verify your email to move money/)).toBeVisible();
});
