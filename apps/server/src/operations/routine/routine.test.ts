import { expect, it, onTestFinished } from 'vitest';

import { hasProgram } from '../../../../../scripts/programs';
import { statementXml } from '../../../test/bank-files';
import { PAYEES } from '../../../test/client';
import { enrolAndKeepCodes } from '../../../test/factors';
import { admit, startLiveServices } from '../../../test/live';
import { LISTED_NAME } from '../../../test/sanctions';
import { newDatabase, startServer } from '../../../test/server';
import { startSftpBank } from '../../../test/sftp';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock';

const OPERATOR_EMAIL = 'operator@example.test';

async function startLive(settings: Record<string, string> = {}) {
  const vendor: { stoppedAt?: Date } = {};
  const services = await startLiveServices({ now: () => vendor.stoppedAt ?? server.clock.now() });
  const DATABASE_URL = await newDatabase(process.env.TEST_POSTGRES_TEMPLATE);
  const server = await startServer({
    ...services.settings,
    DATABASE_URL,
    OPERATOR_EMAIL,
    LOG_LEVEL: 'silent',
    ...settings,
  });
  onTestFinished(async () => {
    await server.close();
    await services.close();
  });
  /** A minute at a time, as a server's jobs run. */
  async function minutes(count: number) {
    for (let done = 0; done < count; done++) await server.advance(MINUTE_MS);
  }
  const mails = () =>
    services.smtp.received.filter(({ recipients }) => recipients[0] === OPERATOR_EMAIL);
  // The second round of jobs sees the rates and lists that the first has fetched.
  await server.advance();
  await minutes(1);
  return { server, vendor, smtp: services.smtp, minutes, mails };
}

it.runIf(hasProgram('sshd'))(
  'carries the files by itself, and sends one email about the rest',
  async () => {
    const bank = await startSftpBank();
    const { server, minutes, mails } = await startLive(bank.settings);
    const user = await server.signUp();
    await admit(server, user);
    await enrolAndKeepCodes(server, user);
    const { reference } = (await user.read('/v1/deposit-method?currency=GBP')).bankTransfer;
    const entries = [{ amount: '500.50', text: reference }];
    await bank.publish('1.xml', statementXml({ entries }));
    await server.advance(HOUR_MS);
    await minutes(3);
    expect([await user.wallets(), mails()]).toEqual([{ GBP: 50_000 }, []]);

    const { id: quoteId } = await user.quote('GBP', 'EUR', 8000, { purpose: 'payment' });
    await user.pay((await user.addPayee(PAYEES.EUR)).id, 'GBP', 8000, { quoteId });
    await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 1000, { reference: 'Rent' });
    const listed = await user.addPayee({
      ...PAYEES.GBP,
      name: LISTED_NAME,
      accountNumber: '76543210',
    });
    await user.pay(listed.id, 'GBP', 1000);
    await server.advance();
    await bank.publish(
      '2.xml',
      statementXml({ opening: '500.50', entries: [{ amount: '-0.01' }] }),
    );
    await server.advance(HOUR_MS);
    await minutes(4);

    expect((await bank.collect()).map(({ payments }) => Object.keys(payments))).toEqual([['Rent']]);
    expect(mails()).toMatchObject([
      { subject: 'Needs a person: Reconciliation, Reviews, Unfunded payments, Suspense' },
    ]);
    expect(mails()[0].text).toContain('Buy €100.00');
    expect(mails()[0].text).not.toContain(LISTED_NAME);
  },
);

it('reports a bank that is away, past a mail outage, and reminds once a day', async () => {
  const away = {
    SFTP_URL: 'sftp://nobody@127.0.0.1:1',
    SFTP_HOST_KEY: 'ssh-ed25519 AAAAC3',
    SFTP_KEY_FILE: 'no-such-key',
  };
  const { server, smtp, minutes, mails } = await startLive(away);
  smtp.refusalsLeft = 1;

  await minutes(5);
  expect(mails()).toMatchObject([{ text: expect.stringContaining('Sending payments failed') }]);

  await server.advance(HOUR_MS);
  await minutes(1);
  expect(mails()).toHaveLength(1);
  await server.advance(DAY_MS);
  expect(mails()).toHaveLength(2);
});

it("tells the operator within minutes when a vendor's timestamp stands still", async () => {
  const { server, vendor, minutes, mails } = await startLive();
  await minutes(3);
  expect(mails()).toEqual([]);

  vendor.stoppedAt = server.clock.now();
  await minutes(10);

  expect(mails()).toMatchObject([{ subject: 'Needs a person: Rates' }]);
  expect(mails()[0].text).toContain(`dated ${vendor.stoppedAt.toISOString()}`);
});
