import { tmpdir } from 'node:os';

import { expect, it, onTestFinished } from 'vitest';

import { hasProgram } from '../../../../../scripts/programs';
import { EXPO_ACCESS_TOKEN, startExpoPush } from '../../../test/expo-push';
import { startLiveServices } from '../../../test/live';
import { freePort } from '../../../test/postgres';
import { newDatabase } from '../../../test/server';
import { runOps } from '../../../test/server-process';
import { startSftpBank } from '../../../test/sftp';
import { after, HOUR_MS } from '../../platform/clock';

async function doctor(settings: Record<string, string>) {
  const { exitCode, stdout } = await runOps(['doctor', '--json'], settings);
  const checks = JSON.parse(stdout).checks.map(({ name, status, detail }) => [
    name,
    `${status}: ${detail}`,
  ]);
  return { exitCode, stdout, checks: Object.fromEntries(checks) };
}

it.runIf(hasProgram('sshd'))(
  'passes a sound set-up, and names every fault of another in one run',
  async () => {
    let lagMs = 0;
    const services = await startLiveServices({ now: () => after(new Date(), -lagMs) });
    const [bank, push] = await Promise.all([startSftpBank(), startExpoPush()]);
    onTestFinished(async () => void (await Promise.all([services.close(), push.close()])));
    const nowhere = `127.0.0.1:${await freePort()}`;
    const sound = {
      ...services.settings,
      ...bank.settings,
      DATABASE_URL: await newDatabase(),
      DATA_DIR: tmpdir(),
      PUBLIC_URL: `http://${nowhere}`,
      EXPO_PUSH_URL: push.url,
      EXPO_ACCESS_TOKEN,
    };

    const before = await doctor(sound);
    expect(before).toMatchObject({ exitCode: 0 });
    expect(before.checks).toMatchObject({
      database: expect.stringMatching(/^warning: .*until the server first starts/),
      SMTP: expect.stringMatching(/^ok/),
      rates: 'warning: The vendor has no rate for HUF.',
      SFTP: expect.stringMatching(/^ok/),
      push: expect.stringMatching(/^ok/),
      'sanctions source': expect.stringMatching(/^warning: .*us-sdn 1\..*lacks us-non-sdn, uk/),
    });
    expect([await bank.uploaded(), services.smtp.received]).toEqual([[], []]);

    lagMs = HOUR_MS;
    const { exitCode, stdout, checks } = await doctor({
      ...sound,
      SIGNING_KEY: '',
      DATABASE_URL: `postgres://accounts:hunter2@${nowhere}/accounts`,
      SMTP_URL: sound.SMTP_URL.replace('p%40ss', 'hunter2'),
      SFTP_PAYMENTS_DIR: 'elsewhere',
      TRUST_ACCOUNTS_FILE: 'missing.json',
      IDENTITY_PROVIDER: 'stripe',
      STRIPE_SECRET_KEY: 'rk_live_hunter2',
      STRIPE_IDENTITY_WEBHOOK_SECRET: 'whsec_hunter2',
      STRIPE_API_URL: `http://${nowhere}`,
      CARD_ISSUER: 'stripe',
      SANCTIONS_SOURCE: `http://${nowhere}`,
    });

    expect(exitCode).toBe(1);
    expect(checks).toMatchObject({
      settings: expect.stringMatching(/^wrong: .*SIGNING_KEY/s),
      database: expect.stringMatching(/^wrong: .*ECONNREFUSED/),
      SMTP: expect.stringMatching(/^wrong: .*Wrong password/),
      rates: expect.stringMatching(/^wrong: .*too slow/),
      SFTP: expect.stringMatching(/^wrong: Couldn't create elsewhere/),
      'sanctions source': expect.stringMatching(/^wrong: .*us-sdn.*ECONNREFUSED/),
      'trust accounts': expect.stringMatching(/^wrong: .*missing\.json/),
      'Stripe Identity': expect.stringMatching(/^wrong: .*connection to Stripe/),
      'Stripe Issuing': expect.stringMatching(/^wrong: .*STRIPE_PUBLISHABLE_KEY/s),
    });
    expect(stdout).not.toContain('hunter2');
  },
);

it('names a setting that has the wrong form', async () => {
  const { exitCode, checks } = await doctor({ SFTP_URL: 'sftp://user:password@127.0.0.1' });
  expect([exitCode, checks.settings]).toEqual([
    1,
    expect.stringContaining('must have no password'),
  ]);
});
