import { type Config, SANDBOX_SENDER } from '../../platform/config';

const LOOPBACK = ['localhost', '127.0.0.1', '[::1]'];

/** Names everything that live mode lacks at once, so that setting up takes one try. */
export function checkLiveSettings(config: Config): void {
  if (config.MODE !== 'live') return;
  const needs: [isMet: unknown, need: string][] = [
    [config.DATABASE_URL, 'DATABASE_URL: a Postgres server, version 15 or later'],
    [config.SIGNING_KEY, 'SIGNING_KEY: 32 or more random characters, the same on every server'],
    [config.SMTP_URL, 'SMTP_URL: the server that sends email'],
    [config.MAIL_FROM !== SANDBOX_SENDER, 'MAIL_FROM: the address that email comes from'],
    [isSafeAddress(config.PUBLIC_URL), 'PUBLIC_URL: the https address that links in email lead to'],
    [config.RATE_SOURCE !== 'simulated', 'RATE_SOURCE: currencylayer or openexchangerates'],
    [config.RATE_API_KEY, 'RATE_API_KEY: the key for that rate source'],
    [config.TRUST_ACCOUNTS_FILE, "TRUST_ACCOUNTS_FILE: the accounts that hold customers' money"],
  ];
  const missing = needs.filter(([isMet]) => !isMet).map(([, need]) => `\n  ${need}`);
  if (missing.length > 0) throw new Error(`Live mode needs these settings:${missing.join('')}`);
}

/** Links in email carry secrets, so plain http will do only where it never leaves the machine. */
function isSafeAddress(address: string | undefined): boolean {
  if (address === undefined) return false;
  const url = new URL(address);
  return url.protocol === 'https:' || isLoopback(url);
}

export function isLoopback({ hostname }: URL): boolean {
  return LOOPBACK.includes(hostname);
}
