import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { afterAll, expect, it } from 'vitest';

import { readConfig } from '../platform/config';
import { trustAccountsOf } from './trust-accounts';

const folder = mkdtempSync(join(tmpdir(), 'mca-trust-'));
afterAll(() => rmSync(folder, { recursive: true }));

function load(accounts: unknown) {
  const TRUST_ACCOUNTS_FILE = join(folder, 'accounts.json');
  writeFileSync(TRUST_ACCOUNTS_FILE, `\ufeff${JSON.stringify(accounts)}`);
  return trustAccountsOf({ ...readConfig({}), TRUST_ACCOUNTS_FILE });
}

const euro = {
  currency: 'eur',
  name: 'Example Ltd',
  country: 'de',
  accountNumber: 'de89 3704 0044 0532 0130 00',
};

it('reads accounts as people write them', () => {
  expect(load([euro])).toMatchObject([
    { currency: 'EUR', accountNumber: 'DE89370400440532013000' },
  ]);
});

it.each([
  [[euro, euro], 'two accounts in EUR'],
  [[{ ...euro, accountNumber: 'DE88370400440532013000' }], "EUR: This IBAN's check digits"],
  [[{ ...euro, iban: 'x' }], '[0].iban is not allowed'],
  [euro, 'must be an array'],
])('names the mistake in case %#', (accounts, cause) => {
  expect(() => load(accounts)).toThrow(cause);
});
