import { PAYEES } from '../apps/server/test/client';
import { expect, test } from './fixtures';
import { choose, press, shown, typeInto } from './steps';

test('a card with only euros shows them, on its face and on Home', async ({ page, user }) => {
  await user.fund('EUR', 100_00);
  await user.toCard('EUR', 100_00);
  await user.open('/card');
  await expect(shown(page, 'Card balance').locator('..')).toContainText('€100.00');
  await user.open('/');
  await expect(page.getByRole('button', { name: /^Card ••••/ })).toContainText('€100.00');
});

test('a Japanese payee has a bank and a branch, and is saved once', async ({ page, user }) => {
  for (const name of ['Ana', 'Ben', 'Cy', 'Dee', 'Eli', 'Fay']) {
    await user.addPayee({ ...PAYEES.EUR, name });
  }
  const { id } = await user.addPayee({
    ...PAYEES.JPY,
    name: '山田 太郎',
    accountNumber: '0123456',
    bankCode: '0005001',
  });
  await user.open(`/payees/${id}`);
  await expect(page.getByRole('textbox', { name: 'Branch code' })).toHaveValue('001');

  await user.open('/payees');
  await typeInto(page, 'Search payees', '山田太郎');
  await expect(shown(page, '山田 太郎')).toBeVisible();
  await typeInto(page, 'Search payees', 'Zed');
  await expect(shown(page, 'No payee has that name')).toBeVisible();

  await press(page, 'Add a payee');
  await press(page, /^Country:/);
  await typeInto(page, 'Search', 'UK');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('textbox', { name: 'Sort code' })).toBeVisible();
  await choose(page, 'Country', 'Japan');
  await typeInto(page, 'Name', '山田太郎');
  await typeInto(page, 'Account number', '0123456');
  await typeInto(page, 'Bank code', '001');
  await typeInto(page, 'Branch code', '0005');
  await press(page, 'Save payee');
  await expect(shown(page, 'The bank code needs 4 digits')).toBeVisible();
  await typeInto(page, 'Bank code', '0005');
  await typeInto(page, 'Branch code', '001');
  await press(page, 'Save payee');
  await expect(shown(page, 'You already have a payee with this name')).toBeVisible();
});
