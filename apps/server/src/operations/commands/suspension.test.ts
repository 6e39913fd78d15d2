import { randomUUID } from 'node:crypto';

import { expect, it } from 'vitest';

import { CARD_WEBHOOK_SECRET, purchaseOf } from '../../../test/card';
import { PAYEES } from '../../../test/client';
import { operatorOf } from '../../../test/operator';
import { useServer } from '../../../test/use-server';

const server = await useServer({ CARD_WEBHOOK_SECRET });
const { ops } = operatorOf(server);

it('refuses all that the user starts, until they are reinstated', async () => {
  const user = await server.signUp({ funds: { GBP: 10_000 } });
  const other = await server.signUp({ funds: { GBP: 100 } });
  const payee = await user.addPayee(PAYEES.GBP);
  await user.toCard('GBP', 1000);
  const tryEverything = async () => {
    const replies = await Promise.all([
      user.deposit('GBP', 500),
      user.convert('GBP', 'EUR', 500),
      user.pay(payee.id, 'GBP', 500),
      user.toCard('GBP', 100),
      user.fromCard('GBP', 100),
    ]);
    return new Set(replies.map(({ status, body }) => body.code ?? status));
  };

  await ops('suspend', ` ${user.email.toUpperCase()} `);
  expect(await tryEverything()).toEqual(new Set(['account_suspended']));
  const purchase = await purchaseOf(server, user, 'GBP');
  expect(await purchase.send('authorization', 100)).toMatchObject({ approved: false });
  expect((await purchase.row()).statusReason).toBe('Your account is blocked');
  expect(await user.wallets()).toEqual({ GBP: 9000 });
  expect((await other.toCard('GBP', 100)).status).toBe(200);

  await ops('reinstate', user.id);
  expect(await tryEverything()).toEqual(new Set([200]));
});

it('still posts what was under way, and answers a repeated request', async () => {
  const user = await server.signUp({ funds: { GBP: 10_000 } });
  const id = randomUUID();
  await user.toCard('GBP', 1000, { id });
  const purchase = await purchaseOf(server, user, 'GBP');
  await purchase.send('authorization', 300);
  const payment = (await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 500)).body;
  await user.deposit('GBP', 1050);

  await ops('suspend', user.id);
  await purchase.send('capture', 300);
  await (await purchaseOf(server, user, 'GBP')).send('capture', 50);
  await (await purchaseOf(server, user, 'GBP')).send('refund', 20);
  await server.settle();

  expect((await user.toCard('GBP', 1000, { id })).status).toBe(200);
  expect((await user.read(`/v1/transactions/${payment.id}`)).status).toBe('completed');
  expect(await user.wallets()).toEqual({ GBP: 9400 });
  expect(await user.cardBalances()).toEqual({ GBP: 670 });
});

it('records the account by its id alone, and says when nothing changed', async () => {
  const user = await server.signUp();
  await ops('suspend', user.email);
  expect((await ops('suspend', user.email)).text).toContain('was already suspended');
  await expect(ops('suspend', 'nobody@example.test')).rejects.toThrow('There is no account');
  await expect(ops('suspend', 'nobody')).rejects.toThrow('neither an email address nor');

  const { records, text } = await ops('audit-log', '--last', '3');
  expect(records).toMatchObject([
    { action: 'suspend', outcome: 'failed' },
    { outcome: 'done', details: { userId: user.id, changed: false } },
    { outcome: 'done', details: { userId: user.id, changed: true } },
  ]);
  expect(text).not.toContain('@');
});
