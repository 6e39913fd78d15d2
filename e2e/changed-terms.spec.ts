import type { Route } from '@playwright/test';

import { PAYEES } from '../apps/server/test/client';
import { operatorOf } from '../apps/server/test/operator';
import { expect, test } from './fixtures';
import { confirmPayment, expectResult, press, shown, typeInto } from './steps';

const NEW_ACCOUNT = 'PT50 0002 0123 1234 5678 9015 4';

test('a payee changed under an open confirmation is shown before it is paid', async ({
  page,
  user,
}) => {
  await user.fund('EUR', 100_00);
  const { id } = await user.addPayee();
  await user.open(`/send/${id}`);
  await typeInto(page, 'You send', '80');
  await press(page, 'Send €80.00');
  await user.ok('PUT', `/v1/payees/${id}`, { ...PAYEES.EUR, accountNumber: NEW_ACCOUNT });
  await confirmPayment(page);

  await expect(shown(page, "This payee's details have changed")).toBeVisible();
  await expect(shown(page, NEW_ACCOUNT)).toBeVisible();
  expect(await user.wallets()).toEqual({ EUR: 100_00 });

  await confirmPayment(page);
  await expect(shown(page, /(on its way|Sent) to Ana Sousa/)).toBeVisible();
});

test('a fee changed under an open form is shown before it is charged', async ({
  page,
  server,
  user,
}) => {
  await user.open('/deposit');
  await typeInto(page, 'Amount', '20');
  await operatorOf(server).ops('set-fee', 'deposit', 'GBP', '5');
  await press(page, 'Deposit £20.00');

  await expect(shown(page, 'The fee has changed from £0.50 to £5.00')).toBeVisible();
  await expect(shown(page, '£15.00')).toBeVisible();
  expect((await user.read('/v1/transactions')).items).toEqual([]);

  await press(page, 'Deposit £20.00');
  await expectResult(page, 'Pending');
});

test('a stalled conversion warns once it is left, and its refusal follows the user', async ({
  page,
  user,
}) => {
  await user.fund('GBP', 100_00);
  await user.open('/');
  await press(page, 'Convert');
  await typeInto(page, 'You pay', '80');
  const stalled: Route[] = [];
  await page.route('**/v1/conversions', (route) => stalled.push(route));
  await press(page, 'Convert £80.00');
  await expect(page.getByRole('textbox', { name: 'You pay' })).not.toBeEditable();

  await press(page, 'Back');
  await expect(shown(page, 'Pending check: £80.00')).toBeVisible();
  await user.toCard('GBP', 50_00);
  await stalled[0].continue();

  await expect(shown(page, 'Refused: £80.00')).toBeVisible();
  await expect(shown(page, 'Pending check')).toBeHidden();
  await press(page, 'Dismiss');
  await expect(shown(page, 'Refused')).toBeHidden();
});
