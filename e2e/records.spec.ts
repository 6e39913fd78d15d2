import { randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';

import sharp from 'sharp';

import { DAY_MS } from '../apps/server/src/platform/clock';
import type { User } from '../apps/server/test/client';
import { expect, test } from './fixtures';
import { chooseFile, tillRoll } from './receipt-files';
import { choose, press, shown, typeInto } from './steps';

function buy(user: Pick<User, 'ok'>, merchant: string, category: string, pence: number) {
  const sale = { merchant, category, currency: 'GBP', amountMinor: String(pence) };
  return user.ok('POST', '/v1/sandbox/card-spends', { id: randomUUID(), ...sale });
}

test('a purchase takes a note and receipts, and is found by its note', async ({ page, user }) => {
  await user.fund('GBP', 100_00);
  await user.toCard('GBP', 100_00);
  const { id } = await buy(user, 'Kiln Coffee', 'eating_out', 12_40);
  await user.open(`/transaction/${id}`);

  await press(page, 'Add a note');
  await typeInto(page, 'Your note', 'Lunch with Zoë');
  await press(page, 'Close');
  await press(page, 'Keep editing');
  await press(page, 'Save note');
  await expect(page.getByRole('button', { name: 'Edit note: Lunch with Zoë' })).toBeVisible();

  await press(page, 'Add a receipt');
  await chooseFile(page, Buffer.from('<html>Not a photo'));
  await expect(shown(page, 'Choose a JPEG, PNG or WebP photo, or a PDF')).toBeVisible();
  await chooseFile(page, await tillRoll());
  await expect(page.getByRole('dialog')).toHaveCount(0);

  await press(page, 'Receipt 1, photo');
  await expect(page.getByRole('img', { name: 'Photo of the receipt' })).toBeVisible();
  const [saved] = await Promise.all([page.waitForEvent('download'), press(page, 'Save')]);
  expect(saved.suggestedFilename()).toMatch(/^receipt-\w{8}\.jpg$/);
  expect(await sharp(await readFile(await saved.path())).metadata()).toMatchObject({ height: 900 });

  await user.open('/transactions?q=zoe');
  await expect(page.getByRole('button', { name: /^Kiln Coffee/ })).toBeVisible();
  await expect(page.getByRole('button', { name: /^Deposit/ })).toHaveCount(0);
});

test('spending opens its transactions, and follows a correction', async ({
  page,
  user,
  server,
}) => {
  await user.fund('GBP', 100_00);
  await user.toCard('GBP', 100_00);
  await buy(user, 'Quay Inn', 'hotels', 60_00);
  await server.advance(31 * DAY_MS);
  await buy(user, 'Kiln Coffee', 'eating_out', 4_20);
  await buy(user, 'Corner Shop', 'other', 10_00);
  const row = (name: RegExp) => page.getByRole('button', { name });

  await user.open('/transactions');
  await press(page, 'Spending');
  await row(/^Other.*£10\.00/).click();
  await expect(row(/^Corner Shop/)).toBeVisible();
  await expect(row(/^Kiln Coffee/)).toHaveCount(0);
  await row(/^Corner Shop/).click();
  await choose(page, 'Category', 'Eating out');
  await expect(row(/^Category: Eating out/).last()).toBeEnabled();
  await press(page, 'Back');

  await press(page, 'Spending');
  await expect(row(/^Eating out.*£14\.20/)).toBeVisible();
  await row(/£60\.50$/).click();
  await expect(row(/^Hotels.*£60\.00/)).toBeVisible();
  await row(/£60\.50\. See its transactions$/).click();
  await expect(row(/^Quay Inn/)).toBeVisible();
  await expect(row(/^(Corner Shop|To card)/)).toHaveCount(0);
});
