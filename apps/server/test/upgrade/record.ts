// Run at a release, to keep data as that release wrote it:
//   npx tsx apps/server/test/upgrade/record.ts <format version>
import { randomUUID } from 'node:crypto';
import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { alertAbove, alertBelow } from '../alerts';
import { purchaseOf } from '../card';
import { call, PASSWORD, PAYEES } from '../client';
import startPostgres from '../global-setup';
import { startInstallation, tokenIn } from './installation';
import { SETUPS } from './stores';

const JUNE = 'from=2026-06-01&to=2026-06-30';
const READS = [
  ...['profile', 'wallets', 'transactions', 'payees', 'card', 'card/activity', 'tags'],
  ...['notifications', 'alert-thresholds', 'rate-alerts', 'watchlist'],
  `statements/export?currency=GBP&format=csv&${JUNE}`,
  `statements/export?currency=JPY&account=card&format=csv&${JUNE}`,
].map((path) => `/v1/${path}`);

/** A traveller's account, stopped with something of every kind under way. */
async function tellStory(installation, isLive: boolean) {
  const { server, statement, exportPayments, emails } = installation;
  const accepted = async (request) => {
    const { status, text, body } = await request;
    if (status >= 300) throw new Error(text);
    return body;
  };

  const user = await server.signUp({ email: 'traveller@example.test' });
  const [verification] = await emails(user.email, 'Verify your email');
  await user.ok('POST', '/v1/auth/verify-email', { token: tokenIn(verification) });
  const reference = (await user.read('/v1/deposit-method?currency=GBP')).bankTransfer?.reference;
  await accepted(user.deposit('GBP', 200_050));
  await (isLive ? statement('GBP', { amount: '2000.50', text: reference }) : server.settle());

  await alertAbove(user, 'GBP', 5000);
  await alertBelow(user, 'GBP', 1000);
  const rateAlert = { from: 'GBP', to: 'JPY', direction: 'above', targetRate: '250' };
  await user.ok('POST', '/v1/rate-alerts', rateAlert);
  await user.ok('PUT', '/v1/watchlist/EUR/JPY');

  const quote = await user.quote('GBP', 'JPY', 50_000);
  const conversion = { id: randomUUID(), quoteId: quote.id };
  await user.ok('POST', '/v1/conversions', conversion);
  await accepted(user.toCard('JPY', 50_000));
  await accepted(user.toCard('GBP', 20_000));
  await accepted(user.fromCard('GBP', 1000));

  const [bought, declined, refund, held] = await Promise.all(
    [1, 2, 3, 4].map(() => purchaseOf(server, user, 'JPY')),
  );
  await bought.send('authorization', 18_000);
  await bought.send('capture', 18_000);
  await user.ok('PUT', `/v1/transactions/${bought.id}/tags`, { tags: ['#kyoto'] });
  await declined.send('authorization', 900_000);
  await refund.send('refund', 2000);
  // More than the card's yen, so the hold is on two balances.
  await held.send('authorization', 40_000);

  const leaver = await server.signUp({ email: 'leaver@example.test' });
  await leaver.ok('POST', '/v1/account/deletion', { password: PASSWORD });

  const [sam, ana] = [await user.addPayee(PAYEES.GBP), await user.addPayee(PAYEES.EUR)];
  const atBank = await accepted(user.pay(sam.id, 'GBP', 3000, { reference: 'At the bank' }));
  const file = isLive ? await exportPayments() : await server.settle();

  const euros = await user.quote('GBP', 'EUR', 8000, { purpose: 'payment' });
  const payment = await accepted(
    user.pay(ana.id, 'GBP', 8000, { reference: 'Pending', quoteId: euros.id }),
  );
  const deposit = await accepted(user.deposit('EUR', 10_060));
  await user.ok('POST', `/v1/transactions/${bought.id}/share`, { email: 'friend@example.test' });
  await accepted(call(server.url, 'POST', '/v1/auth/forgot-password', { email: user.email }));

  const replies = {};
  for (const path of READS) {
    const { body, text } = await user.get(path);
    replies[path] = body ?? text;
  }
  return {
    recordedAt: server.clock.now(),
    user: { email: user.email, tokens: user.tokens, reference },
    conversion,
    payeeId: sam.id,
    atBank: { id: atBank.id, endToEndId: file?.payments['At the bank'] },
    pending: { paymentId: payment.id, depositId: deposit.id, holdId: held.id },
    replies,
  };
}

const [version] = process.argv.slice(2);
const stopPostgres = await startPostgres();
try {
  for (const { name, isLive, store } of SETUPS) {
    const folder = join(import.meta.dirname, 'releases', version, name);
    await mkdir(folder, { recursive: true });
    const storage = await store.create();
    const installation = await startInstallation(isLive, storage);
    const story = await tellStory(installation, isLive).finally(installation.close);
    await store.save(storage, join(folder, store.fileName));
    await store.remove(storage);
    await writeFile(join(folder, 'story.json'), `${JSON.stringify(story, null, 2)}\n`);
  }
} finally {
  await stopPostgres();
}
