import { expect, test } from './fixtures';
import { shown } from './steps';

test('an unlock that lands after a later lock leaves the card locked', async ({ page, user }) => {
  await user.ok('PUT', '/v1/card/state', { state: 'locked' });
  await user.open('/card');
  let delayed: object | undefined;
  await page.route('**/v1/card/state', (route) => (delayed = route.request().postDataJSON()), {
    times: 1,
  });
  const safeMode = page.getByRole('switch', { name: 'Safe mode' });

  await safeMode.click();
  await expect(shown(page, /card may still be locked/)).toBeVisible();
  await safeMode.click();
  await expect(page.getByRole('status')).toHaveText('Active');
  await safeMode.click();
  await expect(page.getByRole('status')).toHaveText('Locked');

  expect((await user.put('/v1/card/state', delayed)).body.code).toBe('card_changed');
  expect((await user.read('/v1/card')).state).toBe('locked');
});
