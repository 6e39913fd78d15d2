import { currency as currencyCode } from '@mca/core/contract/fields';
import { type Currency, isCurrency } from '@mca/core/money';
import { parseAmount } from '@mca/core/pricing';
import { InvalidArgumentError } from 'commander';
import type Joi from 'joi';

/** Reads an argument or an option by the same schema as the API would. */
export function checked<Value>(schema: Joi.Schema<Value>): (given: string) => Value {
  return (given) => {
    const result = schema.label('It').validate(given, { errors: { wrap: { label: false } } });
    if (result.error) throw new InvalidArgumentError(result.error.message);
    return result.value;
  };
}

export const checkedCurrency = checked(currencyCode as Joi.StringSchema<Currency>);

export function currencyArgument(given: string): Currency {
  const code = given.trim().toUpperCase();
  if (!isCurrency(code)) throw new Error(`${given} is not one of our currencies`);
  return code;
}

/** A fee or a cap may be nothing, unlike any amount that a customer types. */
export function amountOrZero(given: string, currency: Currency): bigint {
  return /^\s*0+([.,]0*)?\s*$/.test(given) ? 0n : parseAmount(given, currency);
}
