import { hash } from 'node:crypto';

import { Refusal } from '@mca/core/messages';

/** Every other field counts, so one that is added later is covered without being listed. */
const NOT_SENT_TO_BANK = new Set(['userId', 'id', 'email', 'detailsChangedAt', 'handle', 'reach']);

/** A digest of the details, not a count of edits, which deleting and adding again would restart. */
function versionOf(payee: object): string {
  const details = Object.entries(payee)
    .filter(([field, value]) => !NOT_SENT_TO_BANK.has(field) && value !== null)
    .sort(([a], [b]) => (a < b ? -1 : 1));
  return hash('sha256', JSON.stringify(details), 'base64url').slice(0, 22);
}

export function withVersion<Details extends object>(payee: Details): Details & { version: string } {
  return { ...payee, version: versionOf(payee) };
}

export function checkExpectedPayee(payee: object, expected?: { payeeVersion?: string }): void {
  if (expected?.payeeVersion === undefined || expected.payeeVersion === versionOf(payee)) return;
  throw new Refusal('terms_changed.payee');
}
