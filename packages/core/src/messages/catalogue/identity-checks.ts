import { timeIn } from '../../text';
import type { Catalogue, Limit, Message, Say } from '../entry';

export const identityChecks = {
  identity_unverified: {
    status: 403,
    text: 'Verify your identity before you move money. Open Identity check in Profile',
  },
  address_missing: {
    status: 403,
    text: 'Add your postal address first, under Your details in Profile',
  },
  invalid_birth_date: { field: 'bornOn', text: 'Check the year of your birth' },
  too_young: {
    field: 'bornOn',
    text: ({ age }: { age: number }) => `You must be ${age} or over to hold an account`,
  },
  birth_date_verified: {
    status: 409,
    field: 'bornOn',
    text: "That isn't the date of birth that we verified. To correct it, write to support",
  },
  terms_not_accepted: { field: 'termsVersion', text: 'Accept the terms to continue' },
  'terms_not_accepted.changed': {
    status: 409,
    field: 'termsVersion',
    text: 'The terms have changed. Read the new ones, then accept them',
  },
  identity_check_unavailable: {
    status: 503,
    text: "We can't start the check just now. Try again in a few minutes",
  },
  too_many_checks: {
    status: 429,
    text: "You've started several checks today. Try again tomorrow, or write to support",
  },
  too_many_messages: {
    status: 429,
    text: ({ most }: Limit) =>
      `You've written ${most} times in the last day, and we have each one. We'll reply by email`,
  },
} satisfies Catalogue;

export const IDENTITY_CHECK_NOTICES = {
  'identity_verified.title': 'Your identity is verified',
  'identity_verified.body': "Thank you. There's nothing more to show us.",
  'identity_failed.title': "We couldn't verify your identity",
  'identity_failed.body': ({ advice }: { advice: Message }, say: Say) => say.message(advice),
  'identity_due.title': 'Please verify your identity',
  'identity_due.body': ({ until, timeZone }: Record<'until' | 'timeZone', string>) =>
    `We ask every customer for their date of birth, address and an identity document. Give yours by ${timeIn(timeZone, new Date(until))} to keep moving money. Your money stays yours, and can still arrive.`,
  'identity_advice.expired': 'Your document has expired. Try again with one that is in date.',
  'identity_advice.unsupported':
    "We can't check that kind of document. Try again with a passport, an identity card or a driving licence.",
  'identity_advice.selfie':
    "We couldn't match your selfie to your document. Try again in good light.",
  'identity_advice.declined':
    "You didn't agree to the automatic check. Try again, or write to support to be checked by a person.",
  'identity_advice.other':
    "We couldn't accept your document. Try again with a clear picture of all of it, or write to support.",
  'identity_advice.mismatch':
    "The name or date of birth on your document isn't the one on your account. Correct yours and try again, or write to support.",
  'identity_advice.lapsed':
    'Your name has changed since we verified it. Show us a document in your new name, or change it back.',
} satisfies Catalogue;
