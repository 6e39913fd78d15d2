import { missingDetails } from '@mca/core/bank-details';
import { sql } from 'kysely';

import type { Config } from '../../platform/config';
import type { Queryable } from '../../platform/db';
import { routeFromTrust, trustAccountIn } from '../../wallets';
import type { FilePayment } from '../iso20022/payment-file';

export interface WaitingPayment extends FilePayment {
  readonly userId: string;
  readonly transactionId: string;
  /** Whether its account is suspended or frozen. */
  readonly isStopped: boolean;
  readonly isInDebt: boolean;
  /** Whether sanctions screening holds it. */
  readonly isHeld: boolean;
}

/** The pending payments that are in no file, oldest first. */
export function waitingPayments(db: Queryable): Promise<WaitingPayment[]> {
  return db.rows(sql<WaitingPayment>`
    SELECT queued.user_id, transaction_id, end_to_end_id, queued.currency, queued.amount_minor, payee.name,
      payee.country, account_number, bank_code, payee.town, payee.purpose, reference,
      users.name AS payer,
      suspended_at IS NOT NULL OR frozen_at IS NOT NULL AS is_stopped, EXISTS (
        SELECT FROM accounts
        WHERE user_id = queued.user_id AND kind = 'debt' AND balance_minor < 0
      ) AS is_in_debt, EXISTS (
        SELECT FROM screening_holds WHERE user_id = queued.user_id AND id = transaction_id
      ) AS is_held
    FROM payment_instructions AS queued
    JOIN payment_payees AS payee USING (user_id, transaction_id)
    JOIN transactions ON (transactions.user_id, transactions.id) = (queued.user_id, transaction_id)
    JOIN users ON users.id = queued.user_id
    WHERE file_id IS NULL AND outcome IS NULL AND status = 'pending'
    ORDER BY queued_at, position`);
}

/** Whether the payment may enter a file, if its trust account can cover it. */
export function isReady(config: Config, payment: WaitingPayment): boolean {
  return !payment.isStopped && !payment.isHeld && problemsWith(config, payment).length === 0;
}

export function problemsAmong(config: Config, payments: readonly WaitingPayment[]): string[] {
  return [...new Set(payments.flatMap((payment) => problemsWith(config, payment)))];
}

/** These wait for someone's decision, so they are no fault of an export. */
export function stoppedAmong(payments: readonly WaitingPayment[]): string[] {
  return payments.flatMap(({ transactionId: id, isStopped, isHeld }) => {
    if (isStopped) return `Payment ${id} waits while its account is suspended or frozen.`;
    return isHeld ? `Payment ${id} is held by sanctions screening. See reviews.` : [];
  });
}

/** What an operator must deal with before the payment can go, in words. */
function problemsWith(config: Config, payment: WaitingPayment): string[] {
  const { currency, transactionId: id } = payment;
  const from = trustAccountIn(config, currency);
  if (!from) return [`Payments in ${currency} need an account in TRUST_ACCOUNTS_FILE.`];

  const route = routeFromTrust(config, payment);
  const problems = missingDetails(route, payment).map(
    (detail) => `A payment lacks its ${detail}: add-payment-details ${id} --${detail} <${detail}>`,
  );
  if (route.needsAddresses && from.town === undefined) {
    problems.push(
      `Payments beyond the EEA need a "town" for the ${currency} account in TRUST_ACCOUNTS_FILE.`,
    );
  }
  if (payment.isInDebt) {
    problems.push(
      `A payment waits while its customer owes money. Its refund would repay a debt in the currency that paid: fail-payment ${id}`,
    );
  }
  return problems;
}
