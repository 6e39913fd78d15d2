import { type Open, opsCommand } from '../../platform/cli';
import { type Config, readConfig } from '../../platform/config';
import { type Check, reasonOf, type Verdict, wrong } from './check';
import { database, databaseTls } from './database';
import {
  publicAddress,
  push,
  rates,
  sanctionsLists,
  sanctionsSource,
  sftp,
  smtp,
  stripeIdentity,
  stripeIssuing,
} from './services';
import { brand, folders, keys, monitoring, proxy, settings, trustAccounts } from './setup';

type Result = Verdict & { readonly name: string };

const CHECKS: Record<string, Check> = {
  settings,
  brand,
  keys,
  folders,
  'trust accounts': trustAccounts,
  database,
  'database TLS': databaseTls,
  SMTP: smtp,
  rates,
  SFTP: sftp,
  'sanctions source': sanctionsSource,
  'sanctions lists': sanctionsLists,
  'Stripe Identity': stripeIdentity,
  'Stripe Issuing': stripeIssuing,
  push,
  'public address': publicAddress,
  proxy,
  monitoring,
};

/** No check needs another to pass, so one run names all that is wrong. */
async function examine(environment: NodeJS.ProcessEnv, open: Open): Promise<Result[]> {
  let config: Config;
  try {
    config = readConfig(environment);
  } catch (error) {
    return [{ name: 'settings', ...wrong(reasonOf(error)) }];
  }
  return Promise.all(
    Object.entries(CHECKS).map(async ([name, check]) => {
      try {
        return { name, ...(await check(config, open)) };
      } catch (error) {
        return { name, ...wrong(reasonOf(error)) };
      }
    }),
  );
}

export const doctorCommand = opsCommand({
  name: 'doctor',
  description: 'try every setting and connection, and name what is wrong',
  async run(open) {
    const checks = await examine(process.env, open);
    const faults = checks.filter(({ status }) => status === 'wrong').map(({ name }) => name);
    const lines = checks.map(
      ({ status, name, detail }) => `${status.padEnd(9)}${name.padEnd(18)}${detail}`,
    );
    const verdict = faults.length > 0 ? `Wrong: ${faults.join(', ')}.` : 'Nothing is wrong.';
    return { ok: faults.length === 0, data: { checks }, text: [...lines, verdict].join('\n') };
  },
});
