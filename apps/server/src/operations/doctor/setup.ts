// What can be judged on this machine alone.
import { existsSync } from 'node:fs';
import { access, constants, stat } from 'node:fs/promises';
import { dirname, join } from 'node:path';

import { brandOf } from '../../platform/brand';
import { trustAccountsOf } from '../../wallets';
import { checkLiveSettings } from '../live/settings';
import { type Check, ok, unused, warning, wrong } from './check';

/** 32 random characters have about 25 different ones, or 14 if they are hexadecimal. */
const FEWEST_DIFFERENT_CHARACTERS = 10;
const OPEN_TO_OTHERS = 0o007;

export const settings: Check = (config) => {
  checkLiveSettings(config);
  return ok(`They are valid for ${config.MODE} mode.`);
};

export const brand: Check = (config) => {
  const unset = (['LEGAL_ENTITY', 'SUPPORT_EMAIL', 'TERMS_URL'] as const).filter(
    (name) => !config[name],
  );
  return config.MODE === 'live' && unset.length > 0
    ? warning(`Customers need ${unset.join(', ')}.`)
    : ok(`Customers see ${config.BRAND_NAME}.`);
};

export const keys: Check = async ({ SIGNING_KEY, PREVIOUS_SIGNING_KEY, SFTP_KEY_FILE }) => {
  if (SIGNING_KEY === undefined) return unused('SIGNING_KEY');
  if (new Set(SIGNING_KEY).size < FEWEST_DIFFERENT_CHARACTERS)
    return warning("SIGNING_KEY doesn't look random.");
  if (SIGNING_KEY === PREVIOUS_SIGNING_KEY)
    return warning('PREVIOUS_SIGNING_KEY is the same as SIGNING_KEY.');
  if (SFTP_KEY_FILE !== undefined && (await stat(SFTP_KEY_FILE)).mode & OPEN_TO_OTHERS) {
    return warning('Any user of this machine can read SFTP_KEY_FILE.');
  }
  return ok('The signing key is set.');
};

export const trustAccounts: Check = (config) => {
  if (config.TRUST_ACCOUNTS_FILE === undefined) return unused('TRUST_ACCOUNTS_FILE');
  const accounts = trustAccountsOf(config);
  const currencies = (some: typeof accounts): string =>
    some.map(({ currency }) => currency).join(', ');
  const townless = accounts.filter(({ town }) => town === undefined);
  return townless.length > 0
    ? warning(`Payments beyond the EEA wait until there is a "town" for ${currencies(townless)}.`)
    : ok(`There are accounts in ${currencies(accounts)}.`);
};

export const folders: Check = async ({ DATA_DIR, WEB_DIR }) => {
  // The server makes the folder if it has to.
  let nearest = DATA_DIR;
  while (!existsSync(nearest)) nearest = dirname(nearest);
  const canWrite = await access(nearest, constants.W_OK).then(
    () => true,
    () => false,
  );
  if (!canWrite) return wrong(`This user can't write to DATA_DIR, ${DATA_DIR}.`);
  if (!existsSync(join(WEB_DIR, 'index.html')))
    return warning(`WEB_DIR, ${WEB_DIR}, holds no web app.`);
  return ok('DATA_DIR can be written, and WEB_DIR holds the web app.');
};

export const proxy: Check = ({ PUBLIC_URL, TRUST_PROXY }) => {
  if (TRUST_PROXY !== undefined) return ok(`Addresses are taken from ${TRUST_PROXY}.`);
  return PUBLIC_URL?.startsWith('https:')
    ? warning('Set TRUST_PROXY, or all customers share the limits of one address.')
    : unused('TRUST_PROXY');
};

export const monitoring: Check = (config) => {
  if (config.MODE !== 'live') return ok('The sandbox needs none.');
  const told = `What needs a person goes to ${config.OPERATOR_EMAIL ?? brandOf(config).supportEmail}.`;
  return config.METRICS_PORT === undefined
    ? warning(`${told} Set METRICS_PORT, or nothing tells you when the server is down.`)
    : ok(told);
};
