import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import { sql } from 'kysely';
import { afterAll, afterEach, beforeAll, describe, expect, it } from 'vitest';

import { statementXml } from '../bank-files';
import { INN, postEvent } from '../card';
import { actAs, signIn } from '../client';
import { NEW_PASSWORD, resetWith } from '../security';
import { startInstallation, tokenIn } from './installation';
import { SETUPS } from './stores';

const RELEASES = join(import.meta.dirname, 'releases');
const recordings = readdirSync(RELEASES).flatMap((version) =>
  SETUPS.map((setup) => ({ version, ...setup })),
);

/** The release gave the card's held amounts in no stated order. */
const inOrder = (reply) =>
  reply.held
    ? { ...reply, held: reply.held.toSorted((a, b) => a.currency.localeCompare(b.currency)) }
    : reply;

// The tests of one recording follow on from each other.
describe.each(recordings)('format $version, $name', ({ version, name, isLive, store }) => {
  const folder = join(RELEASES, version, name);
  const story = JSON.parse(readFileSync(join(folder, 'story.json'), 'utf8'));
  let storage, installation, server, user;
  const row = (id: string) => user.read(`/v1/transactions/${id}`);

  beforeAll(async () => {
    storage = await store.create();
    await store.load(storage, join(folder, store.fileName));
    installation = await startInstallation(isLive, storage, new Date(story.recordedAt));
    server = installation.server;
    user = actAs(server, story.user.email, story.user.tokens);
  });
  afterEach(async () => expect(await server.auditFindings()).toEqual([]));
  afterAll(async () => {
    await installation.close();
    await store.remove(storage);
  });

  it('shows the customer all that the release did, in the same session', async () => {
    for (const [path, recorded] of Object.entries(story.replies)) {
      const { body, text } = await user.get(path);
      expect({ [path]: body ?? text }).toMatchObject({ [path]: inOrder(recorded) });
    }
  });

  it("nets the inn's untagged refund off the trip", async () => {
    const { byCurrency } = await user.read('/v1/trip?tag=kyoto');
    expect(byCurrency).toMatchObject([{ currency: 'JPY', amountMinor: '16000' }]);
  });

  it('gives a live customer time for the identity check, and will tell them', async () => {
    const { needed, graceEndsAt } = await user.read('/v1/identity');
    const notices = await server.db.run(
      sql`SELECT FROM tasks WHERE name = 'tell_of_identity_deadline'`,
    );
    expect([needed, graceEndsAt !== null, notices > 0]).toEqual([isLive, isLive, isLive]);
  });

  it('answers a repeated request with its first result', async () => {
    const wallets = await user.wallets();
    expect(await user.ok('POST', '/v1/conversions', story.conversion)).toEqual(
      await row(story.conversion.id),
    );
    expect(await user.wallets()).toEqual(wallets);
  });

  it('sends the waiting email once', async () => {
    const shared = 'Robin Vale shared a transaction with you';
    expect(await installation.emails('friend@example.test', shared)).toHaveLength(1);
    expect(await installation.emails(user.email, 'Reset your password')).toHaveLength(1);
  });

  it('finishes the pending payments and the deposit', async () => {
    const { paymentId, depositId } = story.pending;
    if (isLive) {
      // The recording is a dump, so the bank might have had this payment since it was made.
      expect(await installation.exportPayments()).toBeUndefined();
      await installation.ops('resume-exports', '--none-sent');
      await installation.ops('cover', '80.00', 'GBP', '100.00', 'EUR', '--reference', 'DEAL 1');
      const { payments } = await installation.exportPayments();
      expect(Object.keys(payments)).toEqual(['Pending']);
      const pounds = [
        { amount: '-30.00', endToEndId: story.atBank.endToEndId },
        { amount: '-80.00', text: 'DEAL 1' },
      ];
      const euros = [
        { amount: '100.00', text: 'DEAL 1' },
        { amount: '100.60', text: story.user.reference },
        { amount: '-100.00', endToEndId: payments.Pending },
      ];
      await installation.importXml(
        statementXml({ opening: '2000.50', entries: pounds }, { currency: 'EUR', entries: euros }),
      );
    }
    await server.settle();
    for (const id of [story.atBank.id, paymentId, depositId]) {
      expect(await row(id)).toMatchObject({ status: 'completed' });
    }
    expect((await user.wallets()).EUR).toBe(10_000);
  });

  it('captures the hold for less, and frees the rest', async () => {
    const transactionId = story.pending.holdId;
    const cardId = (await user.read('/v1/card')).id;
    const data = { cardId, transactionId, currency: 'JPY', amountMinor: '30000', merchant: INN };
    await postEvent(server.url, JSON.stringify({ type: 'capture', data }));
    expect(await row(transactionId)).toMatchObject({ status: 'completed', amountMinor: '30000' });
    expect(await user.cardBalances()).toEqual({ GBP: 19_000, JPY: 4000 });
  });

  it('takes the same password, and moves money', async () => {
    const again = actAs(server, user.email, await signIn(server.url, user.email));
    expect((await again.convert('GBP', 'EUR', 1000)).body.status).toBe('completed');
    const payment = await again.pay(story.payeeId, 'GBP', 500);
    expect(payment.body.status).toBe('pending');
  });

  it('honours the link that was asked for before the upgrade', async () => {
    const [email] = await installation.emails(user.email, 'Reset your password');
    expect((await resetWith(server, tokenIn(email))).status).toBeLessThan(300);
    expect(await signIn(server.url, user.email, NEW_PASSWORD)).toHaveProperty('accessToken');
  });
});
