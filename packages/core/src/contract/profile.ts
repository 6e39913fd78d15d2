import Joi from 'joi';

import { isCountry } from '../bank-details';
import { password } from './auth';
import type { Endpoints } from './endpoint';
import {
  currency,
  email,
  explained,
  id,
  instant,
  line,
  name,
  named,
  object,
  oneOf,
  timeZone,
} from './fields';
import { handle } from './handle';

/** The lengths are those of an address in an ISO 20022 payment. */
export const postalAddress = named(
  'PostalAddress',
  object({
    line: explained('Enter the number and street, in at most 70 characters', line(70)),
    town: explained('Enter the town, in at most 35 characters', line(35)),
    postcode: explained(
      'Enter the postcode, in at most 16 characters',
      line(16).allow('').optional().description('Empty where the country has none'),
    ),
    country: explained(
      'Choose a country',
      Joi.string()
        .trim()
        .uppercase()
        .pattern(/^[A-Z]{2}$/)
        .custom((code: string, helpers) => (isCountry(code) ? code : helpers.error('any.invalid'))),
    ),
  }),
);

export const emailChange = object({ email, password });

const reply = named(
  'Profile',
  object({
    id,
    email,
    emailVerified: Joi.boolean(),
    standing: oneOf('active', 'suspended', 'frozen').optional(),
    pendingEmail: email.allow(null).description('A new address whose mailbox has yet to confirm'),
    name,
    handle: Joi.string().allow(null).optional().description('What other customers pay them by'),
    address: postalAddress.optional(),
    baseCurrency: currency,
    timeZone,
    freezeCodeSpent: Joi.boolean().description('Ending a freeze spent it, and no other was made'),
    createdAt: instant,
  }),
);

export const profile = {
  getProfile: { method: 'GET', path: '/v1/profile', summary: 'Read the profile', reply },
  updateProfile: {
    method: 'PATCH',
    path: '/v1/profile',
    summary: 'Change the name, the handle, the base currency or the time zone',
    body: object({
      name: name.optional(),
      handle: handle.allow(null).optional().description('Null gives it up'),
      baseCurrency: currency.optional(),
      timeZone: timeZone.optional(),
    }).min(1),
    reply,
  },
  setPostalAddress: {
    method: 'PUT',
    path: '/v1/profile/address',
    summary: 'Give or change the postal address',
    body: postalAddress,
    reply,
  },
  changeEmail: {
    method: 'POST',
    path: '/v1/profile/email',
    summary: 'Ask a new mailbox to confirm a change of email, or correct an unverified one at once',
    body: emailChange,
    reply,
  },
  cancelEmailChange: {
    method: 'DELETE',
    path: '/v1/profile/email',
    summary: 'Withdraw a change of email that has not been confirmed',
    reply,
  },
} satisfies Endpoints;
