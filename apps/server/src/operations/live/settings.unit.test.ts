import { expect, it } from 'vitest';

import { readConfig } from '../../platform/config';
import { checkLiveSettings } from './settings';

const NEEDED = {
  DATABASE_URL: 'postgres://db.example.test/accounts',
  SIGNING_KEY: 'k'.repeat(32),
  SMTP_URL: 'smtps://mail.example.test',
  MAIL_FROM: 'accounts@example.test',
  PUBLIC_URL: 'https://accounts.example.test',
  RATE_SOURCE: 'currencylayer',
  RATE_API_KEY: 'key',
  TRUST_ACCOUNTS_FILE: 'trust-accounts.json',
};

function missingFrom(settings: Record<string, string>) {
  try {
    checkLiveSettings(readConfig({ MODE: 'live', ...settings }));
    return [];
  } catch (error) {
    return error.message.match(/(?<=^ {2})\w+/gm);
  }
}

it('names everything that is missing at once, and nothing else', () => {
  expect(missingFrom({})).toEqual(Object.keys(NEEDED));
  expect(missingFrom({ ...NEEDED, SMTP_URL: ' ' })).toEqual(['SMTP_URL']);
  expect(missingFrom(NEEDED)).toEqual([]);
  expect(missingFrom({ MODE: 'sandbox' })).toEqual([]);
});

it.each([
  ['http://127.0.0.1:8080', []],
  ['http://localhost', []],
  ['http://accounts.example.test', ['PUBLIC_URL']],
  ['http://localhost.example.test', ['PUBLIC_URL']],
])('takes plain http on loopback only: %s', (PUBLIC_URL, missing) => {
  expect(missingFrom({ ...NEEDED, PUBLIC_URL })).toEqual(missing);
});
