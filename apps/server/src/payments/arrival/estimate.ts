import type { Route } from '@mca/core/bank-details';
import { addDays } from '@mca/core/contract/date-range';
import { found } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import { DateTime } from 'luxon';

import { utcDay } from '../../platform/clock';
import { loadRead } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { requireTrustAccount, routeFromTrust } from '../../wallets';
import { payeeById } from '../payees/payees';
import { addBusinessDays, businessDayFrom } from './business-days';

/** Germany's holidays include every day on which the euro's settlement system is closed. */
const EURO_CALENDAR = 'DE';

export const getArrival: Handler<'getArrival'> = async ({ db, config, clock }, call) => {
  const payee = found(await loadRead(db, call.userId, payeeById(call.params.id)), 'payee');
  if (payee.customerId !== null) return { way: 'instant' };
  if (config.MODE === 'sandbox') {
    return { way: 'simulated', seconds: Math.ceil(config.SANDBOX_DELAY_MS / 1000) };
  }

  const { currency } = payee;
  const ours = requireTrustAccount(config, currency).country;
  const { kind } = routeFromTrust(config, payee);
  // A currency's code starts with its country's, whose banks settle it wherever it goes.
  const home = currency === 'EUR' ? EURO_CALENDAR : currency.slice(0, 2);
  const leavesOn = await businessDayFrom(exportDayOf(clock.now(), config.PAYMENT_CUTOFF), [ours]);
  const countries = [ours, home, payee.country];
  const arrivesBy = await addBusinessDays(leavesOn, daysInTransit(kind, currency), countries);
  return { way: kind, leavesOn, arrivesBy };
};

/** Without a cut-off, today's export is taken to have gone. */
function exportDayOf(now: Date, cutoff: string | undefined): string {
  if (cutoff === undefined) return addDays(utcDay(now), 1);
  const [time = '', zone] = cutoff.split(' ');
  const local = DateTime.fromJSDate(now, { zone });
  return addDays(local.toFormat('yyyy-MM-dd'), local.toFormat('HH:mm') < time ? 0 : 1);
}

/** Business days, on the slow side: a file goes by whichever clearing the bank chooses. */
function daysInTransit(kind: Route['kind'], currency: Currency): number {
  if (kind === 'international') return 5;
  return kind === 'sepa' || currency === 'GBP' ? 1 : 2;
}
