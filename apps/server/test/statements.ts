import { randomUUID } from 'node:crypto';

import { withFeeInside, withFeeOnTop } from '@mca/core/transactions';

import { feeTransfer, revised, transfer } from '../src/ledger';
import type { User } from './client';
import type { TestServer } from './server';

export const JUNE = { currency: 'GBP', from: '2026-06-01', to: '2026-06-30' };

export function exportPath(query: Record<string, string>) {
  return `/v1/statements/export?${new URLSearchParams({ ...JUNE, ...query })}`;
}

export async function download(user: User, format: string, query = {}) {
  const { status, text } = await user.get(exportPath({ format, ...query }));
  if (status !== 200) throw new Error(`Refused with ${status}: ${text}`);
  return text;
}

/** Runs `act` with the server's clock at another time. */
export async function at<Result>(
  server: TestServer,
  instant: string | number,
  act: () => Promise<Result>,
) {
  const { now } = server.clock;
  server.clock.now = () => new Date(instant);
  return act().finally(() => (server.clock.now = now));
}

/** A deposit, or a payment if negative, straight into the ledger: as from a bank, with any text. */
export async function post(
  server: TestServer,
  userId: string,
  changeMinor: number,
  { feeMinor = 0n, counterparty = undefined as string, reference = '' } = {},
) {
  const money = { currency: 'GBP', amountMinor: BigInt(Math.abs(changeMinor)) };
  const target = { initiator: 'bank', userId, id: randomUUID() };
  const [from, to] = changeMinor > 0 ? ['trust', 'wallet'] : ['wallet', 'trust'];
  const transfers = [
    transfer(from, to, 'GBP', money.amountMinor),
    feeTransfer('wallet', 'fees', 'GBP', feeMinor),
  ];
  const facts =
    changeMinor > 0
      ? { type: 'deposit', payerName: counterparty, ...withFeeInside(money, feeMinor) }
      : { type: 'payment', payee: { name: counterparty }, ...withFeeOnTop(money, feeMinor) };
  const { ledger } = server.context;
  await ledger.create({
    ...target,
    request: [],
    decide: () => ({ facts: { ...facts, status: 'pending', reference }, transfers }),
  });
  return ledger.revise({
    ...target,
    type: facts.type,
    decide: (books, _found, stored) => ({
      transaction: revised(books, stored, { status: 'completed' }),
    }),
  });
}
