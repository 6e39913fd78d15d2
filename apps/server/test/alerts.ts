import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';

import type { User } from './client';
import type { TestServer } from './server';

const ALERT_KINDS = ['low_balance', 'large_txn', 'rate'];

type Threshold = number | null;

const change = (currency: string, minor: Threshold) => ({
  currency,
  thresholdMinor: minor === null ? null : String(minor),
});

export const alertBelow = (user: User, currency: string, minor: Threshold) =>
  user.ok('PUT', '/v1/card/low-balance', change(currency, minor));

export const alertAbove = (user: User, currency: string, minor: Threshold) =>
  user.ok('PUT', '/v1/alert-thresholds/large-transaction', change(currency, minor));

export const inboxOf = async (user: User) => (await user.read('/v1/notifications')).items;

/** Leaves out the news of ordinary movements, such as the deposits that set a test up. */
export const alertsOf = async (user: User) =>
  (await inboxOf(user)).filter(({ kind }: { kind: string }) => ALERT_KINDS.includes(kind));

/** A user for whom every `cause()` raises one alert. */
export async function alertedUser(server: TestServer, channels = {}) {
  const user = await server.signUp();
  await user.ok('PATCH', '/v1/alert-channels', { kinds: { money_in: false } });
  await user.fund('GBP', 100_000);
  await alertAbove(user, 'GBP', 100);
  await user.ok('PATCH', '/v1/alert-channels', channels);
  return { ...user, cause: async () => (await user.toCard('GBP', 200)).body };
}

/** What the local sender has sent to the user, oldest first. */
export const emailsTo = ({ db }: TestServer, user: User) =>
  db.rows(
    sql<{
      subject: string;
      text: string;
      html: string;
    }>`SELECT * FROM outbox WHERE recipient = ${user.email} ORDER BY id`,
  );

/** A purchase that is authorised and captured at once, or declined. */
export const spend = (user: User, currency: string, amountMinor: number, id = randomUUID()) =>
  user.ok('POST', '/v1/sandbox/card-spends', {
    id,
    currency,
    amountMinor: String(amountMinor),
    merchant: 'Corner Cafe',
  });
