import { expect, test } from './fixtures';
import { press, shown, typeInto } from './steps';

test('a share whose reply is lost is sent once', async ({ page, user, server }) => {
  const { id } = (await user.deposit('GBP', 10_00)).body;
  await user.open(`/share/${id}`);
  await page.route(
    '**/v1/transactions/*/share',
    async (route) => {
      await route.fetch();
      await route.abort();
    },
    { times: 1 },
  );
  await typeInto(page, 'Their email', 'friend@example.org');
  await press(page, 'Preview email');
  await press(page, 'Send email');
  await expect(shown(page, /it may have been sent/)).toBeVisible();
  await press(page, 'Send email');
  await expect(shown(page, 'To friend@example.org')).toBeVisible();

  await server.advance();
  const { items } = await user.read('/v1/sandbox/emails');
  expect(items.filter(({ to }) => to === 'friend@example.org')).toHaveLength(1);
});
