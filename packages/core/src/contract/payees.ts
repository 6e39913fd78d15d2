import Joi from 'joi';

import { PURPOSES } from '../bank-details';
import type { Endpoints } from './endpoint';
import {
  currency,
  email,
  explained,
  id,
  idParam,
  line,
  listOf,
  name,
  named,
  object,
  oneOf,
} from './fields';
import { handle } from './handle';

export const town = line(35);

export const purpose = Joi.string()
  .uppercase()
  .valid(...Object.keys(PURPOSES));

/** The shape alone: `checkBankDetails` applies the country's rules to the two bank fields. */
export const payeeDetails = object({
  name,
  country: explained(
    'Choose a country',
    Joi.string()
      .trim()
      .uppercase()
      .pattern(/^[A-Z]{2}$/),
  ),
  currency,
  accountNumber: explained("Enter the payee's account number", line(80)),
  bankCode: line(40).empty('').allow(null).optional(),
  email: email.empty('').allow(null).optional(),
  town: town.empty('').allow(null).optional(),
  purpose: purpose.empty('').allow(null).optional().description('For a payee in the UAE'),
});

const accountOrCustomer = payeeDetails
  .fork(['country', 'accountNumber'], (field) => field.optional())
  .keys({ handle: handle.optional().description("Another customer's, in place of bank details") })
  .without('handle', ['country', 'accountNumber', 'bankCode', 'town', 'purpose'])
  .messages({ 'object.without': 'Give a handle or bank details, not both' });

/** Null for a customer, who is paid without a bank. */
const bankDetail = Joi.string().allow(null);

const paidHandle = Joi.string()
  .allow(null)
  .optional()
  .description('As it was when they were saved');

export const payee = named(
  'Payee',
  object({
    id,
    version: Joi.string().description('Opaque. It changes with every detail but the email'),
    name,
    country: bankDetail,
    currency,
    accountNumber: bankDetail,
    handle: paidHandle,
    reach: oneOf('ready', 'no_room', 'closed')
      .allow(null)
      .optional()
      .description('Whether a customer can be paid in this currency now. Null for a bank account'),
    bankCode: Joi.string().allow(null),
    email: Joi.string().allow(null),
    town: Joi.string().allow(null),
    purpose: purpose.allow(null).optional(),
    missingDetails: Joi.array()
      .items(Joi.string().valid('town', 'purpose'))
      .optional()
      .description('What banks need and the payee lacks. Live mode pays only a payee with none'),
    banksMayCharge: Joi.boolean()
      .optional()
      .description('Whether other banks may take their charges from what the payee gets'),
  }),
);

const paidPayee = named(
  'PaidPayee',
  object({
    name,
    country: bankDetail,
    accountNumber: bankDetail,
    handle: paidHandle,
    bankCode: Joi.string().allow(null),
    town: Joi.string().allow(null),
    purpose: purpose.allow(null).optional(),
  }),
);

export const payees = {
  listPayees: { method: 'GET', path: '/v1/payees', summary: 'List payees', reply: listOf(payee) },
  createPayee: {
    method: 'POST',
    path: '/v1/payees',
    summary: 'Add a payee. Without an id, one with the same name, account and currency is reused',
    body: accountOrCustomer.keys({
      id: id.optional().description('Makes it safe to repeat: the same id saves the same payee'),
    }),
    reply: payee,
  },
  updatePayee: {
    method: 'PUT',
    path: '/v1/payees/{id}',
    summary: 'Change a payee; payments already made keep the details they had',
    params: idParam,
    body: accountOrCustomer,
    reply: payee,
  },
  findCustomer: {
    method: 'GET',
    path: '/v1/customers/{handle}',
    summary: 'Find out whose a handle is, before paying it',
    params: object({ handle }),
    reply: object({
      handle: Joi.string(),
      name: Joi.string().description('The first name and an initial'),
    }),
  },
  getPaidPayee: {
    method: 'GET',
    path: '/v1/payments/{id}/payee',
    summary: 'Read the account that a payment was sent to, whatever became of the payee',
    params: idParam,
    reply: paidPayee,
  },
  deletePayee: {
    method: 'DELETE',
    path: '/v1/payees/{id}',
    summary: 'Delete a payee',
    params: idParam,
  },
} satisfies Endpoints;
