import type { Page } from '@playwright/test';

import { expect, test } from './fixtures';
import { choose, confirmPayment, expectResult, press, shown, typeInto } from './steps';

const PAYEE = {
  name: 'Sam Reed',
  country: 'GB',
  currency: 'GBP',
  accountNumber: '31926819',
  bankCode: '601613',
};

function field(page: Page, name: string) {
  return page.getByRole('textbox', { name, exact: true });
}

/** Leaves the field too, which is when it tidies the amount. */
async function enter(page: Page, label: string, text: string) {
  await typeInto(page, label, text);
  await field(page, label).blur();
}

const OWN_THOUSANDS = { 'ar-SA': '١٠٠٠', 'fa-IR': '۱۰۰۰', 'bn-BD': '১০০০', 'mr-IN': '१०००' };

for (const [locale, ownThousand] of Object.entries(OWN_THOUSANDS)) {
  test.describe(`in ${locale}`, () => {
    test.use({ locale });

    test('1000 is a thousand, in Latin digits and in its own', async ({ page, user }) => {
      await user.open('/deposit');
      for (const typed of ['1000', ownThousand]) {
        await enter(page, 'Amount', typed);
        await expect(field(page, 'Amount')).toHaveValue('1,000.00');
      }
      await press(page, 'Deposit £1,000.00');
      await expectResult(page, 'Pending');
      expect((await user.read('/v1/transactions')).items[0].amountMinor).toBe('100000');
    });
  });
}

test.describe('in ar-EG', () => {
  test.use({ locale: 'ar-EG' });

  test('a conversion, a payment and a card transfer move what was typed', async ({
    page,
    user,
  }) => {
    await user.fund('GBP', 50_000_00);
    const payee = await user.ok('POST', '/v1/payees', PAYEE);

    await user.open('/convert');
    await enter(page, 'You pay', '1000');
    await expect(field(page, 'You get')).toHaveValue('1,170.00');
    await press(page, 'Convert £1,000.00');
    await expectResult(page, 'Completed');

    await user.open(`/send/${payee.id}`);
    await enter(page, 'You send', '١٠٠٠');
    await press(page, 'Send £1,000.00');
    await confirmPayment(page);
    await expectResult(page, 'Pending');

    await user.open('/card-transfer');
    await enter(page, 'Amount', '١٠٠٠٫٥٠');
    await press(page, /£1,000\.50/);
    await expectResult(page, 'Completed');

    expect(await user.wallets()).toEqual({ GBP: 46_998_50, EUR: 1170_00 });
  });

  test('a threshold, a rate alert and a test spend take what was typed', async ({ page, user }) => {
    await user.open('/card');
    await press(page, /pound.*Off/i);
    await enter(page, 'Alert me below', '1000');
    await press(page, 'Save alert');
    await expect(shown(page, 'Below £1,000.00')).toBeVisible();

    await press(page, /^Sandbox/);
    await press(page, /^Test spend/);
    await enter(page, 'Amount', '١٠٠٠');
    await expect(page.getByRole('button', { name: 'Spend £1,000.00' })).toBeVisible();

    await user.open('/rate/GBPJPY');
    await press(page, 'New alert');
    await enter(page, 'Target rate', '١٨٩٫٥');
    await press(page, 'Create alert');
    await expect(shown(page, 'Alert at 189.5')).toBeVisible();
  });
});

test('a tidied amount can be edited, replaced and given another currency', async ({
  page,
  user,
}) => {
  await user.open('/deposit?currency=JPY');
  const amount = field(page, 'Amount');
  await enter(page, 'Amount', '10000');
  await expect(amount).toHaveValue('10,000');
  await amount.click();
  await amount.press('End');
  await amount.press('Backspace');
  await expect(page.getByRole('button', { name: 'Deposit ¥1,000' })).toBeVisible();

  await page.keyboard.press('Tab');
  await page.keyboard.press('Shift+Tab');
  await page.keyboard.type('5000');
  await expect(amount).toHaveValue('5000');

  await choose(page, 'Currency', 'USD');
  await expect(amount).toHaveValue('5,000.00');
  await expect(page.getByRole('button', { name: /^Deposit USD.5,000\.00/ })).toBeVisible();

  await enter(page, 'Amount', '10.50');
  await choose(page, 'Currency', 'JPY');
  await expect(amount).toHaveValue('10.50');
  await expect(shown(page, 'Yen has no decimals')).toBeVisible();
});
