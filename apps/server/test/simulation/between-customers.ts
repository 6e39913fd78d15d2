// Each of these involves two users, so it happens between rounds, when nobody else is acting.
import { randomUUID } from 'node:crypto';

import type { Currency } from '@mca/core/money';

import { setSuspended } from '../../src/identity/profile/standing';
import { settlePayment } from '../../src/payments/settlement/settle-payment';
import { commitWrite, insert } from '../../src/platform/db';
import { PASSWORD } from '../client';
import { checkBalances } from './checks';
import {
  type Customer,
  expectReply,
  expectRuling,
  send,
  signed,
  someAmount,
  someCurrency,
} from './customer';
import { deliver } from './delivery';
import { noRoomFor } from './model/account';
import { clear, type Handover, handOver } from './model/customers';
import { CURRENCIES, outOfRange } from './model/market';

export async function addAsPayee(sender: Customer, { handle }: Customer, currency: string) {
  const reply = await send(sender, 'POST', '/v1/payees', { name: handle, handle, currency });
  expectReply(reply, ['ok']);
  return reply.json;
}

async function pay(sender: Customer, receiver: Customer, status: 'completed' | 'pending') {
  const { account: from, random } = sender;
  const currency = someCurrency(sender, from.wallets);
  const amount = someAmount(sender, currency, from.wallets.of(currency));
  const handover: Handover = { from, to: receiver.account, currency, amount };
  const payee = await addAsPayee(sender, receiver, currency);
  const body = { id: random.uuid(), payeeId: payee.id, currency, amountMinor: amount };
  const post = () => send(sender, 'POST', '/v1/payments', signed(sender, body, payee));
  const outcome = await deliver(sender, body.id, handOver(handover, status), post);
  return { id: body.id, handover, outcome };
}

/** Another of the users, who may have no room for it, and is sometimes suspended. */
export async function payNeighbour(sender: Customer, receiver: Customer) {
  const { context } = sender.world.server;
  const isSuspended = sender.random.percent(30);
  if (isSuspended) await setSuspended(context, receiver.id, true);
  const { handover, outcome } = await pay(sender, receiver, 'completed');
  if (isSuspended) await setSuspended(context, receiver.id, false);
  if (outcome !== 'ok') return `payCustomer ${outcome}`;
  clear(handover);
  return isSuspended ? 'payCustomer suspended' : 'payCustomer ok';
}

/** Asks for twice what is paid each time, so the first payment leaves the request open. */
export async function payRequest(sender: Customer, receiver: Customer) {
  const { account: from, random } = sender;
  const currency = someCurrency(sender, from.wallets);
  const amount = someAmount(sender, currency, from.wallets.of(currency) / 2n);
  const asked = { id: random.uuid(), currency, amountMinor: 2n * amount };
  const made = await send(receiver, 'POST', '/v1/requests', asked);
  const refusals = [outOfRange(2n * amount, currency), noRoomFor(receiver.account, currency)];
  if (expectRuling({ refusals, apply: () => ({}) }, made) !== 'ok') return 'payRequest not made';

  const token = made.json.url.split('/').at(-1);
  const { payee } = (await send(sender, 'GET', `/v1/request-links/${token}`)).json;
  const handover: Handover = { from, to: receiver.account, currency, amount };
  let paidMinor = 0n;
  // Once more than it takes, since a request that is paid must take no more.
  for (let count = 0; count < 3; count++) {
    const terms = { payeeId: token, payeeKind: 'request', currency, amountMinor: amount };
    const body = { id: random.uuid(), ...terms };
    const post = () => send(sender, 'POST', '/v1/payments', signed(sender, body, payee));
    const ruling = handOver(handover, 'completed');
    const refusals = paidMinor === asked.amountMinor ? ['request_closed'] : ruling.refusals;
    if ((await deliver(sender, body.id, { ...ruling, refusals }, post)) !== 'ok') continue;
    clear(handover);
    paidMinor += amount;
  }
  const status = paidMinor === asked.amountMinor ? 'paid' : 'open';
  const shown = await send(receiver, 'GET', `/v1/requests/${asked.id}`);
  expectReply(shown, ['ok'], { status, paidMinor });
  // An open request would keep its wallet from closing.
  if (status === 'open') await send(receiver, 'DELETE', `/v1/requests/${asked.id}`);
  return `payRequest ${status}`;
}

const CHANGES = ['deleted', 'full', 'unchanged'] as const;

/** The server stops between the two movements, and the new user's account changes meanwhile. */
export async function payNewcomer(sender: Customer, receiver: Customer) {
  const { world, random } = sender;
  world.isClearingDown = true;
  const { id, handover, outcome } = await pay(sender, receiver, 'pending');
  world.isClearingDown = false;
  if (outcome !== 'ok') return `payCustomer ${outcome}`;

  const change = random.pick(CHANGES);
  if (change === 'full') await openWallets(receiver, handover.currency);
  if (change === 'deleted') {
    const deletion = await send(receiver, 'POST', '/v1/account/deletion', { password: PASSWORD });
    expectReply(deletion, ['ok']);
  }
  // As two servers would, once the task's lease has run out.
  await Promise.all([1, 2].map(() => settlePayment.run(world.server.context, sender.id, { id })));

  const status = clear(handover, change === 'deleted');
  expectReply(await send(sender, 'GET', `/v1/transactions/${id}`), ['ok'], { status });
  if (change !== 'deleted') await checkBalances(receiver);
  return `payCustomer ${change} ${status}`;
}

/** Empty, and written directly, so that they leave the bank with nothing to do. */
async function openWallets({ id: userId, account, world }: Customer, except: string) {
  const now = new Date(account.market.now);
  const empty = { balanceMinor: 0n, lastSequence: 0n, createdAt: now, updatedAt: now };
  for (const code of CURRENCIES.filter((each) => each !== except).slice(0, 14)) {
    const wallet = { userId, id: randomUUID(), kind: 'wallet', state: 'open' } as const;
    const row = { ...wallet, currency: code as Currency, ...empty };
    await commitWrite(world.server.context.db, insert('accounts', row));
    account.wallets.add(code, 0n);
  }
}
