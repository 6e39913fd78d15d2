// Each outside service is asked something that changes nothing.
import { randomUUID } from 'node:crypto';

import { rateBetween } from '@mca/core/money';

import { tryBank } from '../../banking';
import { issuingSettings } from '../../card';
import { chooseRateVendor, createSimulatedFeed, whyTooOld } from '../../exchange';
import { createStripeIdentity } from '../../identity';
import { choosePushService, trySmtp } from '../../notifications';
import { systemClock } from '../../platform/clock';
import { openStripe } from '../../platform/stripe';
import { listProblems, trySource } from '../../screening';
import { trustAccountsOf } from '../../wallets';
import { type Check, ok, reasonOf, unused, warning, wrong } from './check';

const TIMEOUT_MS = 10_000;

export const smtp: Check = async ({ SMTP_URL }) => {
  if (SMTP_URL === undefined) return unused('SMTP_URL');
  await trySmtp(SMTP_URL);
  return ok('The mail server lets us in. Nothing was sent.');
};

export const rates: Check = async (config) => {
  const vendor = chooseRateVendor(config);
  if (!vendor) {
    await createSimulatedFeed(config, systemClock).latest();
    return ok('They are simulated.');
  }
  const table = await vendor.latest();
  const tooOld = whyTooOld(table, config, systemClock.now());
  if (tooOld) {
    return wrong(
      `${tooOld}. The plan is too slow for RATE_REFRESH_SECONDS, or its timestamp is standing still.`,
    );
  }
  const held = config.TRUST_ACCOUNTS_FILE ? trustAccountsOf(config) : [];
  const unpriced = held
    .map(({ currency }) => currency)
    .filter((code) => !rateBetween(table, 'USD', code));
  if (unpriced.length > 0) return warning(`The vendor has no rate for ${unpriced.join(', ')}.`);
  return ok(`They are dated ${table.asOf.toISOString()}.`);
};

export const sftp: Check = async (config) =>
  config.SFTP_URL === undefined ? unused('SFTP_URL') : ok(await tryBank(config));

export const sanctionsSource: Check = async ({ SANCTIONS_SOURCE }) => {
  if (SANCTIONS_SOURCE === undefined) return unused('SANCTIONS_SOURCE');
  const lists = await trySource(SANCTIONS_SOURCE, systemClock.now());
  const problems = lists.flatMap(({ id, problem }) => (problem ? `${id}: ${problem}.` : []));
  if (problems.length > 0) return wrong(problems.join(' '));
  const counts = lists.flatMap(({ id, nameCount }) => (nameCount ? `${id} ${nameCount}` : []));
  if (counts.length === 0) return wrong(`${SANCTIONS_SOURCE} holds no list.`);
  const read = `Names read: ${counts.join(', ')}.`;
  const missing = lists.flatMap(({ id, nameCount }) => (nameCount ? [] : id));
  return missing.length > 0 ? warning(`${read} The folder lacks ${missing.join(', ')}.`) : ok(read);
};

/** Screening goes by the copies that the server has kept. */
export const sanctionsLists: Check = async ({ SANCTIONS_SOURCE }, open) => {
  if (SANCTIONS_SOURCE === undefined) return unused('SANCTIONS_SOURCE');
  const context = await open().catch(() => undefined);
  if (!context) return warning("They can't be judged until the server has started.");
  const problems = await listProblems(context);
  return problems.length > 0 ? wrong(problems.join(' ')) : ok('Every list is fresh.');
};

export const stripeIdentity: Check = async (config) => {
  if (config.IDENTITY_PROVIDER === undefined) return unused('IDENTITY_PROVIDER');
  await (await createStripeIdentity(config)).ping?.();
  return ok('The key can read checks. Only an event can prove the webhook secret.');
};

export const stripeIssuing: Check = async (config) => {
  if (config.CARD_ISSUER === undefined) return unused('CARD_ISSUER');
  const stripe = await openStripe(issuingSettings(config).secretKey, config);
  await stripe.issuing.cards.list({ limit: 1 });
  return ok('The key can read cards. Only an event can prove the webhook secrets.');
};

/** Only a warning, since alerts go by email when push fails. */
export const push: Check = (config) =>
  choosePushService(config)
    ?.receipts([randomUUID()])
    .then(
      () => ok('The push service answers.'),
      (error: unknown) => warning(reasonOf(error)),
    ) ?? unused('EXPO_PUSH_URL');

/** Only a warning, since the server may not have been started yet. */
export const publicAddress: Check = async ({ PUBLIC_URL }) => {
  if (PUBLIC_URL === undefined) return unused('PUBLIC_URL');
  const url = `${PUBLIC_URL.replace(/\/$/, '')}/readyz`;
  try {
    const { status } = await fetch(url, { signal: AbortSignal.timeout(TIMEOUT_MS) });
    return (status === 200 ? ok : warning)(`${url} answers ${status}.`);
  } catch (error) {
    return warning(`${url} doesn't answer: ${reasonOf(error)}`);
  }
};
