import Joi from 'joi';

import { parseBirthDate } from './birth-date';
import type { Endpoints } from './endpoint';
import { day, explained, instant, line, named, object, oneOf } from './fields';
import { postalAddress } from './profile';

const standing = {
  status: oneOf(
    'not_started',
    'started',
    'checking',
    'in_review',
    'failed',
    'mismatch',
    'lapsed',
    'verified',
  ),
  advice: Joi.string().allow(null).description('What went wrong, and what to do about it'),
  checkedBy: oneOf('simulated', 'stripe', 'operator').description('Who makes a new check'),
  bornOn: day.allow(null),
  hasAddress: Joi.boolean(),
  needed: Joi.boolean().description('The check or the address is needed before money moves'),
  graceEndsAt: instant.allow(null).description('Until then, money moves without them'),
  termsToAccept: object({ url: Joi.string(), version: Joi.string() }).allow(null),
};

const reply = named('Identity', object(standing));

const termsVersion = line(40);

/** An address and a check together, as they are typed. `first` is how the typist writes a date. */
export function onboardingForm(first: 'day' | 'month'): Joi.ObjectSchema {
  const typedDay = Joi.string().custom(
    (typed: string, helpers) => parseBirthDate(typed, first) ?? helpers.error('any.invalid'),
  );
  return postalAddress.keys({
    bornOn: explained('Enter a day, a month and a year of four digits', typedDay.required()),
    termsVersion: termsVersion.allow(''),
  });
}

export const identity = {
  getIdentity: {
    method: 'GET',
    path: '/v1/identity',
    summary: 'Where the identity check stands',
    reply,
  },
  startIdentityCheck: {
    method: 'POST',
    path: '/v1/identity/check',
    summary: 'Start the identity check, or go on with it',
    body: object({ bornOn: day, termsVersion: termsVersion.optional() }),
    reply: object({
      ...standing,
      url: Joi.string().allow(null).description('Where to show a document. It works once'),
    }),
  },
  acceptTerms: {
    method: 'PUT',
    path: '/v1/identity/terms',
    summary: 'Accept the current terms',
    body: object({ termsVersion }),
    reply,
  },
} satisfies Endpoints;
