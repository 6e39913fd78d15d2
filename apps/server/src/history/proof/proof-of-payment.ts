import { countryName, formatAccountNumber, formatBankCode } from '@mca/core/bank-details';
import { notFound, withEnglish } from '@mca/core/messages';
import { formatAmount, formatRate, type Money, parseRate } from '@mca/core/money';
import { isFeeCharged, type Payment, SHORT_ID_LENGTH } from '@mca/core/transactions';

import { profileOf } from '../../identity';
import { type Transaction, transactionById } from '../../ledger';
import { loadRead, type Queryable, selectOwn } from '../../platform/db';
import { type Html, html } from '../../platform/html';
import type { Handler } from '../../platform/http/handler';
import { footer, issueOf, letterhead, PAGE_END, pageStart, timeText } from '../documents/page';
import { printable } from '../statements/wording';

/** Only a payment that was made is called a proof, so that no other can be passed off as one. */
const STANDING: Readonly<Record<Payment['status'], { title: string; says: string }>> = {
  pending: {
    title: 'Payment not yet paid',
    says: 'The money has left the payer’s balance, but our bank has not confirmed paying it. It can still fail.',
  },
  completed: {
    title: 'Proof of payment',
    says: 'Our bank has paid this out. We are not told when the payee’s bank credits it, and that bank can still return it.',
  },
  failed: {
    title: 'Payment failed',
    says: 'The payee was not paid. The money and any fee went back to the payer.',
  },
  reversed: {
    title: 'Payment returned',
    says: 'Our bank paid this out, and it came back. The payee does not have the money.',
  },
};

/** No bank takes part, so we know that it has arrived. */
const TO_A_CUSTOMER: Partial<Record<Payment['status'], string>> = {
  pending: 'The money has left the payer’s balance, and has not yet reached the payee’s.',
  completed: 'The payee is also our customer, and their balance has been credited.',
};

type Row = readonly [term: string, value: string | null | undefined];

export const getProofOfPayment: Handler<'getProofOfPayment'> = async (context, call) => {
  const { db } = context;
  const { userId } = call;
  const payment = await loadRead(db, userId, transactionById(call.params.id));
  if (payment?.type !== 'payment') throw notFound('payment');
  const [{ name, timeZone }, payee, trail] = await Promise.all([
    profileOf(db, userId),
    payeeRows(db, payment),
    trailOf(db, payment),
  ]);
  const issue = issueOf(context);
  const { title, says } = STANDING[payment.status];
  const isToCustomer = payment.payee.country === null;
  const isCredited = isToCustomer && payment.status === 'completed';
  const time = (instant: Date | null | undefined): string | undefined =>
    instant ? timeText(instant, timeZone) : undefined;

  const page = html`<section class="page">
    ${letterhead(issue)}
    <h1>${title}</h1>
    <p>${moneyText(payment.received)} to <bdi>${printable(payment.payee.name ?? '')}</bdi></p>
    <p class="standing">${(isToCustomer ? TO_A_CUSTOMER[payment.status] : undefined) ?? says}</p>
    ${section('Payment', [
      ['Payer', name],
      ['Reference', payment.reference],
      ...amountRows(payment),
      ['Transaction id', payment.id],
      ['End-to-end id, for the payee’s bank', trail.endToEndId],
    ])}
    ${section('Payee', [['Name', payment.payee.name], ...payee])}
    ${section('What has happened', [
      ['Sent by the payer', time(payment.createdAt)],
      ['Confirmed as paid by our bank', time(trail.paidAt)],
      ['Credited to the payee', isCredited ? time(payment.completedAt) : undefined],
      [payment.status === 'failed' ? 'Failed' : 'Returned', time(trail.undoneAt)],
      ['Reason', trail.undoneAt && payment.statusReason && withEnglish(payment.statusReason)[0]],
    ])}
    ${footer({ ...issue, hasSimulatedRates: issue.hasSimulatedRates && payment.rate !== null }, [
      `This is what we knew at ${timeText(issue.generatedAt, timeZone)}.`,
      `Times are in the time zone ${timeZone.replaceAll('_', ' ')}.`,
    ])}
  </section>`;
  return {
    mediaType: 'text/html',
    content: pageStart(title) + page.markup + PAGE_END,
    fileName: `payment-${payment.id.slice(0, SHORT_ID_LENGTH)}.html`,
  };
};

function amountRows(payment: Payment): Row[] {
  const { paid, received, feeMinor, rate } = payment;
  const fee = moneyText({ ...paid, amountMinor: feeMinor });
  return [
    ['Amount', moneyText(received)],
    ['Rate', rate && `1 ${paid.currency} = ${formatRate(parseRate(rate))} ${received.currency}`],
    ['Fee, on top of the amount', feeMinor > 0n && isFeeCharged(payment) ? fee : undefined],
    ['Cost to the payer', payment.status === 'failed' ? undefined : moneyText(paid)],
  ];
}

/** A symbol alone could be any of several dollars to a reader abroad. */
function moneyText({ amountMinor, currency }: Money): string {
  return `${formatAmount(amountMinor, currency)} ${currency}`;
}

async function payeeRows(db: Queryable, { userId, id }: Transaction): Promise<Row[]> {
  const payee = await db.row(
    selectOwn('paymentPayees', userId).selectAll().where('transactionId', '=', id),
  );
  if (!payee) {
    const customer = await db.row(
      selectOwn('customerPayments', userId).select('handle').where('transactionId', '=', id),
    );
    return [['Handle', customer?.handle && `@${customer.handle}`]];
  }
  return [
    ['Account', formatAccountNumber(payee.accountNumber, payee.country)],
    ['Bank code', formatBankCode(payee)],
    ['Country', countryName(payee.country)],
  ];
}

async function trailOf(
  db: Queryable,
  { userId, id, status }: Transaction,
): Promise<{ paidAt?: Date; undoneAt?: Date; endToEndId?: string }> {
  const [entries, exported] = await Promise.all([
    db.rows(
      selectOwn('entries', userId)
        .select(['account', 'counterAccount', 'amountMinor', 'postedAt'])
        .where('transactionId', '=', id)
        .orderBy('revision'),
    ),
    db.row(
      selectOwn('paymentInstructions', userId)
        .select('endToEndId')
        .where('transactionId', '=', id)
        .where('fileId', 'is not', null),
    ),
  ]);
  const payOut = entries.findLast(
    ({ account, counterAccount, amountMinor }) =>
      account === 'outbound' && counterAccount === 'trust' && amountMinor < 0n,
  );
  return {
    // One that an operator marked as paid by mistake has a pay-out too, which was taken back.
    paidAt: status === 'failed' ? undefined : payOut?.postedAt,
    undoneAt: status === 'failed' || status === 'reversed' ? entries.at(-1)?.postedAt : undefined,
    endToEndId: exported?.endToEndId,
  };
}

function section(heading: string, rows: readonly Row[]): Html {
  const shown = rows.map(([term, value]) =>
    value
      ? html`<div>
          <dt>${term}</dt>
          <dd><bdi>${printable(value)}</bdi></dd>
        </div>`
      : undefined,
  );
  return html`<h2>${heading}</h2>
    <dl class="rows">${shown}</dl>`;
}
