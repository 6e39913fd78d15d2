import { expect, test } from './fixtures';
import { expectBalance, press, shown, typeInto } from './steps';

test("a tag from another device appears, and survives this one's changes", async ({
  page,
  user,
}) => {
  await user.fund('GBP', 5000);
  const { id } = (await user.toCard('GBP', 1000)).body;
  await user.open(`/transaction/${id}`);
  await press(page, 'Add a tag');
  await typeInto(page, 'Tag', 'here');
  await user.ok('POST', `/v1/transactions/${id}/tags`, { tag: 'there' });
  await press(page, 'Add tag');
  await expect(page.getByRole('button', { name: 'Remove #here' })).toBeVisible();
  await expect(page.getByRole('button', { name: 'Remove #there' })).toBeVisible();

  await user.ok('DELETE', `/v1/transactions/${id}/tags?tag=there`);
  await expect(page.getByRole('button', { name: 'Remove #there' })).toHaveCount(0);
});

test('balances carry a notice while the server answers 503', async ({ page, user }) => {
  await user.fund('GBP', 5000);
  await user.open('/');
  await expectBalance(page, 'GBP', '£50.00');
  await page.route('**/v1/**', (route) => route.fulfill({ status: 503 }));
  // This ends the question that the page already has open, which no route can catch.
  await user.fund('GBP', 1000);

  await expect(shown(page, 'This may be out of date')).toBeVisible();
  await expectBalance(page, 'GBP', '£50.00');
});
