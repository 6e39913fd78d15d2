import { sql } from 'kysely';
import { afterAll, describe, expect, it, vi } from 'vitest';

import { admit, startLiveServices } from '../../../test/live';
import { operatorOf } from '../../../test/operator';
import { useServer } from '../../../test/use-server';
import { after, DAY_MS } from '../../platform/clock';
import { commitWrite } from '../../platform/db';
import { schedule } from '../../platform/work/task';
import { tellOfDeadline } from './deadline';

const HOME = { line: '1 Mill Lane', town: 'Leeds', country: 'GB' };
const bornOn = '1990-03-14';

describe('the sandbox', async () => {
  const server = await useServer({ TERMS_URL: 'https://example.test/terms', TERMS_VERSION: 'May' });

  it('takes an address, an adult and the terms that were shown, then simulates the check', async () => {
    const user = await server.signUp();
    const start = async (body: object) =>
      (await user.post('/v1/identity/check', { bornOn, ...body })).body;
    expect(await user.read('/v1/identity')).toMatchObject({ status: 'not_started', needed: false });
    expect((await start({})).code).toBe('address_missing');
    await user.ok('PUT', '/v1/profile/address', HOME);
    expect((await start({})).code).toBe('terms_not_accepted');
    expect((await start({ termsVersion: 'April' })).detail).toMatch(/terms have changed/);
    expect((await start({ termsVersion: 'May', bornOn: '2010-01-01' })).code).toBe('too_young');

    await start({ termsVersion: 'May', bornOn: '1966-06-06' });
    await server.settle();
    expect(await user.read('/v1/identity')).toMatchObject({
      status: 'failed',
      termsToAccept: null,
    });

    await start({});
    await server.settle();
    expect(await user.read('/v1/identity')).toMatchObject({ status: 'verified', bornOn });
    expect((await start({ bornOn: '1991-03-14' })).code).toBe('birth_date_verified');

    Object.assign(server.config, { TERMS_VERSION: 'June' });
    expect((await user.read('/v1/identity')).termsToAccept.version).toBe('June');
    await user.ok('PUT', '/v1/identity/terms', { termsVersion: 'June' });
    expect(JSON.parse((await user.get('/v1/account/export')).text)).toMatchObject({
      identityCheck: [{ bornOn, status: 'verified' }],
      acceptedTerms: [{ version: 'June' }, { version: 'May' }],
    });
  });
});

describe('a live server', async () => {
  const services = await startLiveServices({ now: () => server.clock.now() });
  afterAll(() => services.close());
  const server = await useServer(services.settings);
  const { ops, statement } = operatorOf(server);

  async function unidentified() {
    const user = await server.signUp({ name: 'Robin Vale' });
    await server.db.run(sql`UPDATE users SET email_verified_at = now() WHERE id = ${user.id}`);
    return user;
  }

  it('credits money while an operator has yet to verify, who must agree with the account', async () => {
    const user = await unidentified();
    await user.ok('PUT', '/v1/profile/address', HOME);
    expect((await user.ok('POST', '/v1/identity/check', { bornOn })).status).toBe('in_review');
    await server.advance();
    expect(services.smtp.received.map(({ subject }) => subject)).toContain(
      'An identity check needs a person',
    );

    const { bankTransfer } = await user.read('/v1/deposit-method?currency=GBP');
    await statement('GBP', { amount: '100.50', text: bankTransfer.reference });
    expect(await user.wallets()).toEqual({ GBP: 10_000 });
    expect((await user.convert('GBP', 'EUR', 100)).body.code).toBe('identity_unverified');

    const verify = (...args: string[]) => ops('verify-identity', user.email, '--born', ...args);
    await expect(verify('1990-03-15')).rejects.toThrow('add --correct');
    await expect(verify('2015-03-14', '--correct')).rejects.toThrow('18 or over');
    await expect(verify(bornOn, '--name', 'Sam Reed')).rejects.toThrow('in the name of Robin Vale');
    await verify(bornOn);
    expect((await user.convert('GBP', 'EUR', 100)).status).toBe(200);

    await ops('reject-identity', user.id);
    expect((await user.convert('GBP', 'EUR', 100)).body.code).toBe('identity_unverified');
  });

  it('stops movements while the name is not the verified one', async () => {
    const user = await server.signUp({ name: 'Zoe Vale' });
    await admit(server, user);
    async function refusalAs(name: string) {
      await user.ok('PATCH', '/v1/profile', { name });
      return (await user.deposit('GBP', 1000)).body.code;
    }
    expect(await refusalAs('Zoë Vale')).toBeUndefined();
    expect(await refusalAs('Sam Reed')).toBe('identity_unverified');
    expect((await user.read('/v1/identity')).status).toBe('lapsed');
    expect(await refusalAs('Zoe Vale')).toBeUndefined();
  });

  it('tells a customer from before the checks at once, and with a week to go', async () => {
    // Weeks without a bank statement fail the daily reconciliation.
    vi.spyOn(server.context.monitor, 'report').mockReturnValue();
    const user = await unidentified();
    const now = server.clock.now();
    const endsAt = after(now, 30 * DAY_MS);
    await server.db.run(
      sql`UPDATE users SET identity_grace_ends_at = ${endsAt} WHERE id = ${user.id}`,
    );
    await commitWrite(server.db, schedule(tellOfDeadline, user.id, {}, now));
    expect((await user.read('/v1/identity')).graceEndsAt).toBe(endsAt.toISOString());
    expect((await user.deposit('GBP', 1000)).status).toBe(200);

    const told = () =>
      services.smtp.received.filter(
        ({ recipients, subject }) =>
          recipients.includes(user.email) && subject === 'Please verify your identity',
      );
    await server.advance();
    expect(told()).toMatchObject([{ text: expect.stringContaining('by 15 Jul 2026') }]);
    await server.advance(23 * DAY_MS);
    expect(told()).toHaveLength(2);
  });
});
