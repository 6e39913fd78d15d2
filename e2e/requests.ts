import { randomUUID } from 'node:crypto';

import type { User } from '../apps/server/test/client';
import { askFor } from '../apps/server/test/requests';
import type { TestServer } from '../apps/server/test/server';

/** Has another customer ask the user for money, and gives the screen that shows it. */
export async function askedOf(user: User, server: TestServer) {
  await user.ok('PATCH', '/v1/profile', { handle: 'robin' });
  const asker = await server.signUp({ name: 'Kit Moss' });
  const { url } = await askFor(asker, 'GBP', 5_00, { payerName: '@robin' });
  return new URL(url).pathname.replace('/r/', '/asked/');
}

export async function blockSomeone(user: User, server: TestServer) {
  const path = (await askedOf(user, server)).replace('/asked/', '/v1/request-links/');
  await user.ok('POST', `${path}/decline`, { block: true });
  return '/requests';
}

export async function ownRequest(user: User) {
  return `/request/${(await askFor(user, 'GBP', 5_00)).id}`;
}

/** Gives the id of a new purchase of £10. */
export async function purchaseToSplit(user: User) {
  await user.fund('GBP', 10_00);
  await user.toCard('GBP', 10_00);
  const sale = { id: randomUUID(), currency: 'GBP', amountMinor: '1000', merchant: 'Quay Inn' };
  await user.ok('POST', '/v1/sandbox/card-spends', sale);
  return sale.id;
}

export async function splitPurchase(user: User) {
  const transactionId = await purchaseToSplit(user);
  return user.ok('POST', '/v1/splits', { id: randomUUID(), transactionId, names: ['Sam'] });
}
