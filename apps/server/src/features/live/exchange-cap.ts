// A live rate can be minutes old. The cap bounds what anyone can win from that in a day.
import type { Currency } from '@mca/core/currency';
import { formatMoney } from '@mca/core/money';
import { costOf } from '@mca/core/pricing';
import { rateBetween } from '@mca/core/rate-table';
import { rateUnavailable, Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import { utcDay } from '../../clock';
import { defineRead } from '../../db/read';
import { defineWrite, insertInto } from '../../db/write';
import type { Posting, Transaction, Watcher } from '../../ledger';
import { decodeQuotes } from '../../providers/rates/stored-rates';

interface Allowance {
  readonly capMinor: bigint;
  readonly day: string | null;
  readonly totalMinor: bigint;
  /** The last accepted rates. No quote is given before there are some. */
  readonly source: Currency | null;
  readonly accepted: Record<string, string>;
  readonly asOf: Date;
}

const allowanceOfUser = defineRead<Allowance>(sql`
  SELECT cap_minor, day, total_minor, source, accepted, as_of
  FROM exchange_cap
    LEFT JOIN exchange_totals ON exchange_totals.user_id = wanted.user_id
    LEFT JOIN latest_rates ON true`)();

const saveTotal = defineWrite<{ userId: string; day: string; totalMinor: bigint }>(
  (totals) => sql`
    ${insertInto('exchange_totals', totals)}
    ON CONFLICT (user_id) DO UPDATE SET day = excluded.day, total_minor = excluded.total_minor`,
);

/** The total is read and written under the user's lock, so racing exchanges can't pass it. */
export const exchangeCap: Watcher = {
  reads: ({ MODE }) => (MODE === 'live' ? [allowanceOfUser] : []),
  review(posting, { MODE }) {
    if (MODE !== 'live' || !isNewExchange(posting)) return [];
    const { books, transaction } = posting;
    const [allowance] = books.rows(allowanceOfUser);
    if (!allowance) throw new Error('The exchange cap is missing');

    const day = utcDay(books.postingTime);
    const usedMinor = allowance.day === day ? allowance.totalMinor : 0n;
    const totalMinor = usedMinor + inPence(transaction, allowance);
    if (totalMinor > allowance.capMinor) throw overCap(allowance.capMinor, usedMinor);
    return [saveTotal({ userId: books.holder.id, day, totalMinor })];
  },
};

function isNewExchange({ previous, transaction: { type, counterCurrency } }: Posting): boolean {
  return !previous && (type === 'conversion' || (type === 'payment' && counterCurrency !== null));
}

/** The side in pounds, or else what the side sold is worth in pounds, rounded up. */
function inPence(exchange: Transaction, { source, accepted, asOf }: Allowance): bigint {
  const { type, currency, amountMinor, feeMinor, counterCurrency, counterAmountMinor } = exchange;
  const soldMinor = type === 'conversion' ? amountMinor - feeMinor : amountMinor;
  if (currency === 'GBP') return soldMinor;
  if (counterCurrency === 'GBP' && counterAmountMinor !== null) return counterAmountMinor;
  if (!source) throw rateUnavailable();

  const rate = rateBetween({ source, asOf, quotes: decodeQuotes(accepted) }, 'GBP', currency);
  if (!rate) throw rateUnavailable();
  return costOf(soldMinor, { from: 'GBP', to: currency, rate });
}

function overCap(capMinor: bigint, usedMinor: bigint): Refusal {
  const cap = formatMoney(capMinor, 'GBP');
  const left = formatMoney(capMinor > usedMinor ? capMinor - usedMinor : 0n, 'GBP');
  return new Refusal(
    'exchange_cap',
    `You can exchange up to ${cap} a day, and have ${left} left until midnight UTC`,
  );
}
