import { once } from 'node:events';
import { createServer } from 'node:http';
import { fileURLToPath } from 'node:url';

import { sql } from 'kysely';

import type { Clock } from '../src/platform/clock';
import type { Queryable } from '../src/platform/db';
import { createSanctionsFolder } from './sanctions';
import { startSmtp } from './smtp';

/** Mail and rate servers on loopback, and all the settings of live mode but the database. */
export async function startLiveServices(clock: Clock) {
  const smtp = await startSmtp();
  const sanctions = await createSanctionsFolder();
  const rates = createServer((request, response) => {
    const timestamp = Math.floor(clock.now().getTime() / 1000);
    const latest = { timestamp, base: 'USD', rates: { GBP: 0.8, EUR: 1, JPY: 160 } };
    const none = { error: true, message: 'not_available' };
    response.end(JSON.stringify(request.url === '/latest.json' ? latest : none));
  });
  await once(rates.listen(0, '127.0.0.1'), 'listening');

  return {
    smtp,
    settings: {
      MODE: 'live',
      SIGNING_KEY: 'a signing key for tests, and for nothing else',
      SMTP_URL: smtp.url,
      MAIL_FROM: 'Accounts <accounts@example.test>',
      PUBLIC_URL: 'https://accounts.example.test',
      RATE_SOURCE: 'openexchangerates',
      RATE_API_KEY: 'test',
      RATE_API_URL: `http://127.0.0.1:${(rates.address() as { port: number }).port}`,
      SANCTIONS_SOURCE: sanctions.path,
      TRUST_ACCOUNTS_FILE: fileURLToPath(new URL('trust-accounts.json', import.meta.url)),
    },
    close: () => Promise.all([smtp.close(), sanctions.remove(), once(rates.close(), 'close')]),
  };
}

/** Passes the checks of email, address and identity that live mode makes, with no mail or news. */
export async function admit({ db }: { db: Queryable }, { id }: { id: string }) {
  await db.run(sql`
    WITH admitted AS (
      UPDATE users SET email_verified_at = coalesce(email_verified_at, now()),
        is_identified = true, has_address = true
      WHERE id = ${id} RETURNING id, name
    ), housed AS (
      INSERT INTO postal_addresses SELECT id, '1 Mill Lane', 'Leeds', 'LS1 4AB', 'GB' FROM admitted
      ON CONFLICT DO NOTHING
    )
    INSERT INTO identity_checks (user_id, born_on, status, checked_by, verified_name, changed_at)
    SELECT id, '1990-03-14', 'verified', 'operator', name, now() FROM admitted`);
}
