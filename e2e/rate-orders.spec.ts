import { expect, test } from './fixtures';
import { press, shown, typeInto } from './steps';

test('a rate order is placed from Convert, and converts by itself', async ({
  page,
  user,
  server,
}) => {
  await user.fund('GBP', 600_00);
  await user.open('/convert?from=GBP&to=JPY&amountMinor=50000');
  await press(page, 'Wait for a better rate');
  await typeInto(page, 'When the rate reaches', '190');
  await expect(shown(page, '95,000')).toBeVisible();
  await expect(shown(page, 'already there')).toBeVisible();
  await press(page, 'Place order');
  await expect(shown(page, /^Waiting until/)).toBeVisible();

  await server.advance(60_000);
  await page.reload();
  await expect(shown(page, /^Converted$/)).toBeVisible();
  expect(await user.wallets()).toEqual({ GBP: 100_00, JPY: 95_250 });
});
