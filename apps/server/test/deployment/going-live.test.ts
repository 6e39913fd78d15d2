import { randomBytes } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';

import pg from 'pg';
import sharp from 'sharp';
import { Agent, fetch as fetchWith } from 'undici';
import { expect, it, onTestFinished, vi } from 'vitest';

import { hasProgram } from '../../../../scripts/programs';
import { systemClock, utcDay } from '../../src/platform/clock';
import { statementXml, statusXml } from '../bank-files';
import { PAYEES, signUp } from '../client';
import { startExpoPush } from '../expo-push';
import { enrolAndKeepCodes } from '../factors';
import { startLiveServices } from '../live';
import { freePort, startPostgres } from '../postgres';
import { LISTED_NAME } from '../sanctions';
import { runOps, spawnServer } from '../server-process';
import { startSftpBank } from '../sftp';
import { IDENTITY_WEBHOOK_SECRET, startStripeIdentity } from '../stripe/identity-api';
import { deliver, LIVE_KEY } from '../stripe/stand-in';
import { makeCertificate } from './certificate';
import { installPackage } from './install';
import { startNginx } from './nginx';

const OPERATOR_EMAIL = 'operator@example.test';

/** The installed package behind nginx, as docs/operating/deploying.md sets it up. */
async function deploy() {
  const tls = await makeCertificate();
  const [installed, postgres, bank, services, push, stripe] = await Promise.all([
    installPackage(),
    startPostgres({ ssl: 'on', ssl_cert_file: tls.certificate, ssl_key_file: tls.key }),
    startSftpBank(),
    startLiveServices(systemClock),
    startExpoPush(),
    startStripeIdentity(() => new Date()),
  ]);
  onTestFinished(
    async () =>
      void (await Promise.all([
        postgres.stop(),
        services.close(),
        push.close(),
        stripe.standIn.close(),
      ])),
  );
  const port = await freePort();
  const settings = {
    ...services.settings,
    ...bank.settings,
    ...stripe.settings,
    STRIPE_SECRET_KEY: LIVE_KEY,
    DATABASE_URL: `${postgres.url}?sslmode=verify-full&sslrootcert=${tls.certificate}`,
    DATA_DIR: installed.dataDir,
    PUBLIC_URL: `https://127.0.0.1:${port}`,
    TRUST_PROXY: 'loopback',
    METRICS_PORT: '0',
    LOG_LEVEL: 'info',
    EXPO_PUSH_URL: push.url,
    OPERATOR_EMAIL,
    NODE_EXTRA_CA_CERTS: tls.certificate,
  };
  const server = await spawnServer(settings, installed.program);
  onTestFinished(async () => void (await server.stop()));
  const example = join(installed.deployFolder, 'nginx.conf');
  await startNginx({ example, port, upstream: server.url, ...tls });

  const dispatcher = new Agent({ connect: { ca: await readFile(tls.certificate) } });
  const trusting = vi
    .spyOn(globalThis, 'fetch')
    .mockImplementation((url, init) => fetchWith(url, { ...init, dispatcher }));
  onTestFinished(() => {
    trusting.mockRestore();
    return dispatcher.destroy();
  });

  const metricsUrl = /"metricsUrl":"(.+?)"/.exec(server.output())[1];
  return {
    ...installed,
    settings,
    postgres,
    bank,
    stripe,
    mails: services.smtp.received,
    metrics: async () => (await fetch(`${metricsUrl}/metrics`)).text(),
    ops: async (args: string[], changes = {}) =>
      JSON.parse(
        (await runOps([...args, '--json'], { ...settings, ...changes }, installed.program)).stdout,
      ),
  };
}

it.runIf(['nginx', 'sshd', 'openssl'].every(hasProgram))(
  'goes from sign-up to a clean reconciliation, with no file carried by hand',
  async () => {
    const { settings, postgres, deployFolder, bank, stripe, mails, metrics, ops } = await deploy();
    const day = utcDay(new Date());
    for (const begun of [
      'routine_timestamp_seconds',
      'rates_timestamp_seconds',
      'sanctions_lists_ok',
    ]) {
      await expect.poll(metrics).toMatch(new RegExp(`^mca_${begun} [1-9]`, 'm'));
    }

    // The doctor finds all well, and Postgres is reached over TLS with a verified certificate.
    const { checks } = await ops(['doctor']);
    expect(checks.filter(({ status }) => status === 'wrong')).toEqual([]);
    expect(checks).toContainEqual(
      expect.objectContaining({ name: 'public address', status: 'ok' }),
    );
    const inspector = new pg.Client(postgres.url);
    await inspector.connect();
    const { rows: connections } = await inspector
      .query(
        `SELECT DISTINCT ssl FROM pg_stat_ssl JOIN pg_stat_activity USING (pid)
        WHERE application_name = 'multi-currency-account'`,
      )
      .finally(() => inspector.end());
    expect(connections).toEqual([{ ssl: true }]);
    const untrusted = {
      DATABASE_URL: `${postgres.url}?sslmode=verify-full`,
      NODE_EXTRA_CA_CERTS: '',
    };
    expect((await ops(['fees'], untrusted)).error).toContain('self-signed certificate');

    // A customer signs up, and can move nothing until they are identified.
    const user = await signUp({ url: settings.PUBLIC_URL });
    const verification = () => mails.find(({ subject }) => subject === 'Verify your email');
    await expect.poll(verification).toBeDefined();
    await user.ok('POST', '/v1/auth/verify-email', {
      token: /#(\S+)/.exec(verification().text)[1],
    });
    await user.ok('PUT', '/v1/profile/address', {
      line: '1 Mill Lane',
      town: 'Leeds',
      postcode: 'LS1 4AB',
      country: 'GB',
    });
    expect((await user.deposit('GBP', 50_050)).body.code).toMatch(/identity/);
    await user.ok('POST', '/v1/identity/check', { bornOn: '1990-03-14' });
    const dob = { year: 1990, month: 3, day: 14 };
    const passed = stripe.pass(user.id, { first_name: 'ROBIN', last_name: 'VALE', dob });
    await deliver(`${settings.PUBLIC_URL}/stripe/identity/events`, passed, IDENTITY_WEBHOOK_SECRET);
    expect(await ops(['customer', user.email])).toMatchObject({ identity: { status: 'verified' } });
    await enrolAndKeepCodes({ clock: systemClock }, user);

    // They pay in.
    const deposit = await user.deposit('GBP', 50_050);
    const { reference } = (await user.read('/v1/deposit-method?currency=GBP')).bankTransfer;
    const receipt = { amount: '500.50', text: reference, payer: 'Robin Vale' };
    await bank.publish('1.xml', statementXml({ day, entries: [receipt] }));
    expect(await ops(['routine'])).toMatchObject({ ok: true, imported: ['1.xml'] });
    expect(await user.wallets()).toEqual({ GBP: 50_000 });

    // Of two payments, the one to a name on a sanctions list is held, and the operator is told.
    const listed = await user.addPayee({
      ...PAYEES.GBP,
      name: LISTED_NAME,
      accountNumber: '76543210',
    });
    const held = await user.pay(listed.id, 'GBP', 2000, { reference: 'Held' });
    await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 3000, { reference: 'Paid' });
    const isChecked = async () =>
      (await user.read(`/v1/transactions/${held.body.id}`)).statusReason;
    await expect.poll(isChecked).toContain("We're checking this payment");
    const sent = [];
    const sendUntil = (reference: string) =>
      expect
        .poll(
          async () => {
            await ops(['routine']);
            sent.push(...(await bank.collect()));
            return sent.flatMap(({ payments }) => Object.keys(payments));
          },
          { timeout: 60_000 },
        )
        .toContain(reference);
    await sendUntil('Paid');
    expect(sent.map(({ payments }) => Object.keys(payments))).toEqual([['Paid']]);
    const toOperator = mails.filter(({ recipients }) => recipients[0] === OPERATOR_EMAIL);
    expect(toOperator.at(-1).subject).toBe('Needs a person: Reviews');

    // The operator clears it, and the bank pays both.
    const { items } = await ops(['reviews']);
    expect(items).toMatchObject([{ transactionId: held.body.id }]);
    await ops(['clear-review', items[0].id, '--reason', 'Another date of birth']);
    await sendUntil('Held');
    const [{ file, payments: first }, { payments: second }] = sent;
    const debits = [
      { amount: '-30.00', endToEndId: first.Paid },
      { amount: '-20.00', endToEndId: second.Held },
    ];
    await bank.publish('status.xml', statusXml({ id: file, code: 'ACCP' }));
    await bank.publish('2.xml', statementXml({ day, opening: '500.50', entries: debits }));
    expect(await ops(['routine'])).toMatchObject({ ok: true, sent: [], findings: [] });

    expect((await user.read('/v1/transactions')).items).toMatchObject([
      { reference: 'Paid', status: 'completed' },
      { reference: 'Held', status: 'completed' },
      { id: deposit.body.id, status: 'completed' },
    ]);
    expect([await user.wallets(), await bank.uploaded()]).toEqual([{ GBP: 44_800 }, []]);
    expect(await user.read('/v1/reconciliation')).toMatchObject({ status: 'matched' });

    // A receipt of several megabytes gets through nginx.
    const raw = { width: 1000, height: 1000, channels: 3 } as const;
    const photo = await sharp(randomBytes(3e6), { raw }).png().toBuffer();
    const content = photo.toString('base64');
    await user.ok('POST', `/v1/transactions/${held.body.id}/receipts`, { content });

    // Each metric and topic that an alert rule names is really served.
    const rules = await readFile(join(deployFolder, 'alerts.yml'), 'utf8');
    const served = await metrics();
    const topics = [...rules.matchAll(/topic=~?"(.+?)"/g)].flatMap(([, names]) => names.split('|'));
    for (const name of rules.match(/mca_\w+/g))
      expect(served).toMatch(new RegExp(`^${name}[ {]`, 'm'));
    for (const topic of topics) expect(served).toContain(`mca_needs_a_person{topic="${topic}"} 0`);
  },
  600_000,
);
