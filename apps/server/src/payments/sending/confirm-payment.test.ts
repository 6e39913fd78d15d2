import { randomUUID } from 'node:crypto';

import { paymentToSign } from '@mca/core/contract/payment-signature';
import { ed25519 } from '@noble/curves/ed25519.js';
import { bytesToHex } from '@noble/curves/utils.js';
import { describe, expect, it, vi } from 'vitest';

import { actAs, PASSWORD, PAYEES, signIn } from '../../../test/client';
import { askForReset, NEW_PASSWORD, resetWith } from '../../../test/security';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const FUNDS = { GBP: 10_000, EUR: 10_000 };

/** A user whose session has a key, which signs with the library that the app uses. */
async function enrolled() {
  const user = await server.signUp({ funds: FUNDS });
  const payee = await user.addPayee(PAYEES.GBP);
  const { secretKey, publicKey } = ed25519.keygen();
  await user.ok('PUT', '/v1/device-key', { publicKey: bytesToHex(publicKey), password: PASSWORD });
  function signed(changes = {}, to = payee) {
    const payment = { id: randomUUID(), payeeId: to.id, currency: 'GBP', amountMinor: '500' };
    const body = { ...payment, reference: ' Rent \t May ', ...changes };
    const nonce = randomUUID();
    const signature = bytesToHex(ed25519.sign(paymentToSign(body, to, nonce), secretKey));
    return { ...body, confirmation: { signature, nonce } };
  }
  return { user, payee, signed };
}

async function expectRefused(user, body: object) {
  const before = await user.wallets();
  expect((await user.post('/v1/payments', body)).body.code).toBe('wrong_signature');
  expect(await user.wallets()).toEqual(before);
}

it('pays on a signature, once however often it is sent', async () => {
  const { user, signed } = await enrolled();
  const body = signed();
  const first = await user.ok('POST', '/v1/payments', body);
  expect(first).toMatchObject({ status: 'pending', reference: 'Rent May' });
  expect(await user.ok('POST', '/v1/payments', body)).toEqual(first);
  expect((await user.wallets()).GBP).toBe(9400);
});

it('returns the first result to a repeat after the payee and the key have gone', async () => {
  const { user, payee, signed } = await enrolled();
  const body = signed();
  const first = await user.ok('POST', '/v1/payments', body);
  await user.ok('DELETE', `/v1/payees/${payee.id}`);
  await user.ok('DELETE', '/v1/device-key');
  for (const confirmation of [body.confirmation, { password: 'an earlier password' }]) {
    expect(await user.ok('POST', '/v1/payments', { ...body, confirmation })).toEqual(first);
  }
});

describe('no money moves', async () => {
  const { user, payee, signed } = await enrolled();
  const other = await user.addPayee({ ...PAYEES.GBP, name: 'Sam R' });

  it.each([
    ['id', { id: randomUUID() }],
    ['amount', { amountMinor: '501' }],
    ['currency', { currency: 'EUR' }],
    ['reference', { reference: 'Other' }],
    ['payee', { payeeId: other.id }],
  ])('with another %s than was signed', (_, change) =>
    expectRefused(user, { ...signed(), ...change }),
  );

  it('with another quote than was signed', async () => {
    const abroad = await user.addPayee(PAYEES.EUR);
    const quote = () => user.quote('GBP', 'EUR', 500, { purpose: 'payment' });
    const [first, second] = [await quote(), await quote()];
    const amountMinor = String(first.paidMinor - first.feeMinor);
    const body = () => signed({ quoteId: first.id, amountMinor }, abroad);
    await expectRefused(user, { ...body(), quoteId: second.id });
    expect((await user.post('/v1/payments', body())).status).toBe(200);
  });

  it.each([{ accountNumber: '07654321' }, { bankCode: '400000' }, { name: 'Someone Else' }])(
    'once the payee has become %j',
    async (change) => {
      const details = { ...PAYEES.GBP, name: `Sam ${Object.keys(change).join()}` };
      const edited = await user.addPayee(details);
      const body = signed({}, edited);
      await user.ok('PUT', `/v1/payees/${edited.id}`, { ...details, ...change });
      await expectRefused(user, body);
    },
  );

  it('on replaying a signature whose payment was refused', async () => {
    const body = signed({ amountMinor: '20000' });
    expect((await user.post('/v1/payments', body)).body.code).toBe('insufficient_funds');
    await user.fund('GBP', 20_000);
    await expectRefused(user, body);
    const confirmation = { ...body.confirmation, nonce: randomUUID() };
    await expectRefused(user, { ...body, confirmation });
    const signedAfresh = signed({ id: body.id, amountMinor: '20000' });
    expect((await user.post('/v1/payments', signedAfresh)).status).toBe(200);
  });

  it("on another user's signature, or another session's", async () => {
    await expectRefused(user, (await enrolled()).signed({}, payee));
    await expectRefused(actAs(server, user.email, await signIn(server.url, user.email)), signed());
  });

  it.each([{}, { signature: 'ab'.repeat(64) }, { signature: 'zz', nonce: randomUUID() }])(
    'on the confirmation %j',
    async (confirmation) => {
      expect((await user.pay(payee.id, 'GBP', 100, { confirmation })).status).toBe(400);
    },
  );
});

describe('a key', () => {
  it('needs the password to be enrolled, and can be removed', async () => {
    const { user, signed } = await enrolled();
    const replacement = { publicKey: 'ab'.repeat(32), password: 'a guess' };
    expect((await user.put('/v1/device-key', replacement)).status).toBe(403);
    expect((await user.post('/v1/payments', signed())).status).toBe(200);
    await user.ok('PUT', '/v1/device-key', { ...replacement, password: PASSWORD });
    await expectRefused(user, signed());
    await user.ok('DELETE', '/v1/device-key');
    await expectRefused(user, signed());
  });

  it('is revoked by a reset', async () => {
    vi.spyOn(console, 'log').mockImplementation(() => undefined);
    const { user, signed } = await enrolled();
    await resetWith(server, await askForReset(server, user.email));
    expect((await user.post('/v1/payments', signed())).status).toBe(401);
    await expectRefused(
      actAs(server, user.email, await signIn(server.url, user.email, NEW_PASSWORD)),
      signed(),
    );
  });
});
