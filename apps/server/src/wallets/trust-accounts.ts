import { readFileSync } from 'node:fs';

import { checkBankDetails, COUNTRIES, type Route, routeOf } from '@mca/core/bank-details';
import { currency, line, name, object } from '@mca/core/contract/fields';
import { town } from '@mca/core/contract/payees';
import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import Joi from 'joi';

import type { Config } from '../platform/config';

/** The segregated account that holds customers' money in one currency. */
export interface TrustAccount {
  readonly currency: Currency;
  /** The holder's name, as the bank has it. */
  readonly name: string;
  readonly country: string;
  readonly accountNumber: string;
  readonly bankCode: string | null;
  readonly bic?: string;
  /** The holder's town, which payments beyond the EEA must carry. */
  readonly town?: string;
  /** The country of that town, where it isn't the account's. */
  readonly townCountry?: string;
  /** How statements name the account, where that isn't by its number. */
  readonly statementId?: string;
  /** Text that marks the card processor's settlements on statements. */
  readonly cardSettlementReference?: string;
}

const account = object({
  currency: currency.invalid('BGN'),
  name,
  country: Joi.string().trim().uppercase(),
  accountNumber: Joi.string(),
  bankCode: Joi.string().optional(),
  bic: Joi.string()
    .uppercase()
    .pattern(/^[A-Z0-9]{4}[A-Z]{2}[A-Z0-9]{2}([A-Z0-9]{3})?$/, 'BIC')
    .optional(),
  town: town.optional(),
  townCountry: Joi.string()
    .uppercase()
    .valid(...COUNTRIES.map(({ code }) => code))
    .messages({ 'any.only': "{#label} must be a country's two-letter code" })
    .optional(),
  statementId: line(34).optional(),
  cardSettlementReference: line(35)
    .pattern(/([A-Za-z0-9].*){6}/, 'six letters or digits')
    .optional(),
}).custom((given: TrustAccount) => ({ ...given, ...checkBankDetails(given) }));

const accounts = Joi.array()
  .items<TrustAccount>(account)
  .min(1)
  .unique('currency')
  .label('the file')
  .messages({
    'array.unique': 'There are two accounts in {#value.currency}',
    'any.custom': '{#value.currency}: {#error.message}',
  });

const loaded = new WeakMap<Config, readonly TrustAccount[]>();

/** Read once. Throws, naming the cause, if the file is unfit. */
export function trustAccountsOf(config: Config): readonly TrustAccount[] {
  const found = loaded.get(config) ?? read(config.TRUST_ACCOUNTS_FILE);
  loaded.set(config, found);
  return found;
}

export function trustAccountIn(config: Config, wanted: Currency): TrustAccount | undefined {
  return trustAccountsOf(config).find((candidate) => candidate.currency === wanted);
}

export function routeFromTrust(config: Config, to: Parameters<typeof routeOf>[0]): Route {
  return routeOf(to, trustAccountIn(config, to.currency));
}

/** The account that real money in this currency goes through. */
export function requireTrustAccount(config: Config, wanted: Currency): TrustAccount {
  if (wanted === 'BGN') {
    throw new Refusal('currency_replaced');
  }
  const found = trustAccountIn(config, wanted);
  if (!found) {
    throw new Refusal('currency_unavailable.bank', { currency: wanted });
  }
  return found;
}

/** Money is held only where it can be safeguarded. The lev is a fixed part of a euro, so it can. */
export function isHoldable(config: Config, wanted: Currency): boolean {
  return config.MODE !== 'live' || wanted === 'BGN' || trustAccountIn(config, wanted) !== undefined;
}

export function checkHoldable(config: Config, wanted: Currency): void {
  if (isHoldable(config, wanted)) return;
  throw new Refusal('currency_unavailable', { currency: wanted });
}

function read(file: string | undefined): TrustAccount[] {
  if (file === undefined) return [];
  try {
    const text = new TextDecoder().decode(readFileSync(file));
    const result = accounts.validate(JSON.parse(text), { errors: { wrap: { label: false } } });
    if (result.error) throw result.error;
    return result.value;
  } catch (error) {
    throw new Error(`Check TRUST_ACCOUNTS_FILE: ${(error as Error).message}`, { cause: error });
  }
}

/** For money that is about to cross the bank. The sandbox's bank takes any currency. */
export function checkBankMoves(config: Config, wanted: Currency): void {
  if (config.MODE === 'live') requireTrustAccount(config, wanted);
}
