import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { inspect } from 'node:util';

import { parseRate } from '@mca/core/money';
import { describe, expect, it, onTestFinished } from 'vitest';

import { API_KEY, startRateVendor, VENDORS } from '../../../test/rate-vendor';
import { readConfig } from '../../platform/config';
import { chooseRateVendor } from './choose-vendor';

const { REFERENCE_DATA } = process.env;

async function connect(name, settings = {}) {
  const standIn = await startRateVendor(name);
  onTestFinished(standIn.close);
  return { standIn, vendor: chooseRateVendor(readConfig({ ...standIn.settings, ...settings })) };
}

describe.each(VENDORS)('%s', (name) => {
  it("gives the latest table with the vendor's own time, and a past day's", async () => {
    const { standIn, vendor } = await connect(name);
    standIn.now = () => new Date('2026-06-15T11:59:02Z');
    expect(await vendor.latest()).toEqual({
      source: 'USD',
      asOf: standIn.now(),
      quotes: { GBP: parseRate('0.8'), EUR: parseRate('0.9'), JPY: parseRate('150') },
    });
    expect((await vendor.closing('2026-06-01')).quotes.JPY).toBe(parseRate('148'));
    expect(standIn.requests).toEqual(['latest', '2026-06-01']);
  });

  it('leaves out a quote that is zero, negative or not a number', async () => {
    const { standIn, vendor } = await connect(name);
    standIn.rates = { GBP: 0.8, EUR: 0, JPY: -150, THB: null, CHF: 'n/a', XAU: 0.0003 };
    expect(Object.keys((await vendor.latest()).quotes)).toEqual(['GBP']);
  });

  it('tells a day without rates from a refusal', async () => {
    const { standIn, vendor } = await connect(name);
    standIn.daysWithoutRates = ['2026-06-01'];
    standIn.quota = 1;
    expect(await vendor.closing('2026-06-01')).toBeUndefined();
    await expect(vendor.closing('2026-06-01')).rejects.toThrow(/usage_limit|access_restricted/);
  });

  it('says that a key is wrong', async () => {
    const { vendor } = await connect(name, { RATE_API_KEY: 'mistyped' });
    await expect(vendor.latest()).rejects.toThrow(/invalid_(access_key|app_id)/);
  });

  it.each([
    [503, '<html>Down</html>'],
    [200, '<html>Sign in to this network</html>'],
    [200, 'null'],
    [200, { success: true, source: 'USD', base: 'USD' }],
    [401, { error: { type: `bad key ${API_KEY}` }, message: `bad key ${API_KEY}` }],
  ])('fails on %i %j, and keeps the key out of the error', async (status, body) => {
    const { standIn, vendor } = await connect(name);
    standIn.reply = () => [status, body];
    const error = await vendor.latest().catch((failure) => failure);
    expect(error.message).toContain('gave no rates');
    expect(inspect(error)).not.toContain(API_KEY);
  });

  it('keeps the key out of an error that quotes the address', async () => {
    const { standIn } = await connect(name);
    const RATE_API_URL = standIn.settings.RATE_API_URL.replace('//', '//user@');
    const vendor = chooseRateVendor(readConfig({ ...standIn.settings, RATE_API_URL }));
    const error = await vendor.latest().catch((failure) => failure);
    expect(error.message).toContain('credentials');
    expect(inspect(error)).not.toContain(API_KEY);
  });
});

it('names a missing or malformed key without repeating it', () => {
  expect(() => chooseRateVendor(readConfig({ RATE_SOURCE: 'CurrencyLayer' }))).toThrow(
    'RATE_SOURCE=currencylayer needs RATE_API_KEY',
  );
  expect(() => readConfig({ RATE_API_KEY: '"secret"' })).toThrow(/^(?!.*secret).*RATE_API_KEY/);
});

describe.runIf(REFERENCE_DATA)('recorded replies', () => {
  async function replaying(file, status = 200) {
    const { standIn, vendor } = await connect(file.split('/')[0]);
    standIn.reply = () => [status, readFileSync(join(REFERENCE_DATA, 'rates', file), 'utf8')];
    return vendor;
  }

  it('reads a live table from currencylayer', async () => {
    expect(await (await replaying('currencylayer/live-one-pair.json')).latest()).toEqual({
      source: 'USD',
      asOf: new Date(1_399_748_450_000),
      quotes: { EUR: parseRate('0.726804') },
    });
  });

  it('reads a past day from currencylayer', async () => {
    const vendor = await replaying('currencylayer/historical-all.json');
    const { asOf, quotes } = await vendor.closing('2015-05-05');
    expect(asOf).toEqual(new Date('2015-05-05T23:59:59Z'));
    expect([Object.keys(quotes).length, quotes.JPY]).toEqual([150, parseRate('119.957')]);
  });

  it('reads every digit from Open Exchange Rates', async () => {
    const { asOf, quotes } = await (await replaying('openexchangerates/latest.json')).latest();
    expect(asOf).toEqual(new Date(1_750_885_200_000));
    expect([Object.keys(quotes).length, quotes.JPY]).toEqual([155, 14_524_400_539n]);
  });

  it.each([
    ['currencylayer/error-101.json', 200, 'invalid_access_key'],
    ['openexchangerates/error-403-base.json', 403, 'not_allowed'],
    ['openexchangerates/error-400-date.json', 400, 'not_available'],
  ])('gives no latest table for %s', async (file, status, reason) => {
    await expect((await replaying(file, status)).latest()).rejects.toThrow(reason);
  });

  it('takes "not_available" as a day without rates', async () => {
    const vendor = await replaying('openexchangerates/error-400-date.json', 400);
    expect(await vendor.closing('2035-01-01')).toBeUndefined();
  });
});
