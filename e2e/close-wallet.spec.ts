import { expect, test } from './fixtures';
import { expectResult, press, shown } from './steps';

test('a balance that is too little to send is converted, not given up', async ({ page, user }) => {
  await user.fund('AUD', 200);
  await user.open('/');
  await press(page, /^AUD balance/);
  await press(page, 'Close AUD wallet');
  await expect(shown(page, 'too little to send, so convert it to GBP')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Close wallet' })).toBeDisabled();

  await press(page, 'Convert it to GBP');
  await press(page, /Max/);
  await press(page, /^Convert .*2\.00/);
  await expectResult(page, 'Completed');
  expect(await user.wallets()).toEqual({ AUD: 0, GBP: expect.any(Number) });
});
