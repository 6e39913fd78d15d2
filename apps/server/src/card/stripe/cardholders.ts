import { hash } from 'node:crypto';

import anyAscii from 'any-ascii';
import type Stripe from 'stripe';

import {
  commitWrite,
  type Database,
  defineRead,
  insertIfNew,
  loadRead,
  selectOwn,
} from '../../platform/db';
import type { WantedCards } from '../processors/issuer';
import type { CardAddress } from '../processors/deliveries';

type Holder = NonNullable<WantedCards['holder']>;

const MAX_PRINTED_LETTERS = 24;

const storedId = defineRead(
  selectOwn('issuerCardholders').select('issuerId'),
  ([row]) => row?.issuerId,
);

export function findCardholder(db: Database, userId: string): Promise<string | undefined> {
  return loadRead(db, userId, storedId());
}

export async function createCardholder(
  db: Database,
  stripe: Stripe,
  userId: string,
  holder: Holder,
): Promise<string> {
  const params = {
    type: 'individual',
    name: printedName(holder.name),
    ...detailsOf(holder),
    metadata: { user_id: userId },
  };
  // Stripe refuses a key that comes again with other details, as after a corrected address.
  const idempotencyKey = `cardholder-${hash('sha256', JSON.stringify(params))}`;
  const { id } = await stripe.issuing.cardholders.create(params, { idempotencyKey });
  await commitWrite(db, insertIfNew('issuerCardholders', { userId, issuerId: id }));
  // If two runs raced, both go on with the one that was stored.
  return (await findCardholder(db, userId)) ?? id;
}

/** All that can be changed later. Stripe activates no card without a first and a last name. */
export function detailsOf({
  name,
  email,
  address,
}: Holder): Pick<Stripe.Issuing.CardholderCreateParams, 'email' | 'billing' | 'individual'> {
  const words = wordsOf(name);
  const last = words.at(-1);
  return {
    email,
    billing: { address: addressOf(address) },
    individual: { first_name: words.slice(0, -1).join(' ') || last, last_name: last },
  };
}

export function addressOf({
  line,
  town,
  postcode,
  country,
}: CardAddress): Stripe.Issuing.CardCreateParams.Shipping.Address {
  return { line1: line, city: town, postal_code: postcode ?? '', country };
}

/** A long name keeps its last word, and the initials of the others. */
export function printedName(name: string): string {
  const words = wordsOf(name);
  const whole = words.join(' ');
  if (whole.length <= MAX_PRINTED_LETTERS) return whole;
  const initials = words.slice(0, -1).map((word) => word.charAt(0));
  return [...initials, words.at(-1)].join(' ').slice(0, MAX_PRINTED_LETTERS).trim();
}

/** Stripe takes Latin letters alone in a name. */
function wordsOf(name: string): string[] {
  return (
    anyAscii(name)
      .replaceAll("'", '')
      .match(/[A-Za-z]+/g) ?? []
  );
}
