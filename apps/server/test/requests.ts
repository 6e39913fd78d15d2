import { randomUUID } from 'node:crypto';

import type { User } from './client';

export function askFor(user: User, currency: string, amountMinor: number, extra = {}) {
  const asked = { id: randomUUID(), currency, amountMinor: String(amountMinor), ...extra };
  return user.ok('POST', '/v1/requests', asked);
}

export async function stateOf(user: User, { id }: { id: string }) {
  const { status, paidMinor } = await user.read(`/v1/requests/${id}`);
  return [status, Number(paidMinor)];
}

/** Pays a request, by default all that is owed on it, from the simulated bank. */
export function payFromBank(
  user: User,
  { reference, currency, owedMinor }: Record<'reference' | 'currency' | 'owedMinor', string>,
  amountMinor: number | string = owedMinor,
) {
  const transfer = { id: randomUUID(), reference, currency, amountMinor: String(amountMinor) };
  return user.ok('POST', '/v1/sandbox/bank-transfers', transfer);
}

/** The words on the page that its link opens. */
export async function pageText({ url }: { url: string }) {
  const [, main = ''] = (await (await fetch(url)).text()).split(/<\/?main>/);
  const words = main.split(/<[^>]*>/).join(' ');
  return words.replaceAll('&#39;', "'").replace(/\s+/g, ' ').trim();
}
