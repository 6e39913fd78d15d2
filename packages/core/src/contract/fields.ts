import Joi from 'joi';
import { IANAZone } from 'luxon';

import { MAX_NAME_LENGTH } from '../limits';
import { CURRENCIES } from '../money';
import { DAY_PATTERN, isDay } from './date-range';

/** Every key is required unless it says `.optional()`. */
export function object(keys: Joi.SchemaMap): Joi.ObjectSchema {
  const entries = Object.entries(keys) as [string, Joi.Schema][];
  return Joi.object(
    Object.fromEntries(
      entries.map(([key, schema]) => [
        key,
        schema.$_getFlag('presence') === undefined ? schema.required() : schema,
      ]),
    ),
  );
}

/** Gives a schema a name in the OpenAPI file, and so in the generated types. */
export function named<Schema extends Joi.Schema>(title: string, schema: Schema): Schema {
  return schema.meta({ title }) as Schema;
}

/** One message for every way in which a value can be wrong, since joi's own are for programmers. */
export function explained<Schema extends Joi.Schema>(message: string, schema: Schema): Schema {
  return schema.error((reports) => {
    const [first] = reports;
    if (first === undefined) return reports;
    first.message = message;
    return [first];
  }) as Schema;
}

export function oneOf(...values: readonly string[]): Joi.StringSchema {
  return Joi.string().valid(...values);
}

export function listOf(item: Joi.Schema): Joi.ObjectSchema {
  return object({ items: Joi.array().items(item), nextCursor: Joi.string().allow(null) });
}

// Control characters, direction overrides and lone surrogates break files, headers and the database.
const UNPRINTABLE = /[\p{Cc}\p{Cs}\u202a-\u202e\u2066-\u2069]/u;

// Zero-width characters, fillers and marks belong inside words, and show nothing by themselves.
const BLANK = /^[\s\p{Default_Ignorable_Code_Point}\p{M}\u2800]+$/u;

/** A line that a person typed, in any script. Pasted line breaks and tabs become spaces. */
export function line(maxLength: number): Joi.StringSchema {
  return Joi.string()
    .replace(BLANK, '')
    .replace(/\s+/g, ' ')
    .trim()
    .normalize('NFC')
    .max(maxLength)
    .custom(printable);
}

/** Several lines that a person typed. At most one empty line is kept between two others. */
export function lines(maxLength: number): Joi.StringSchema {
  return Joi.string()
    .replace(/\r\n?/g, '\n')
    .replace(/[^\S\n]+/g, ' ')
    .replace(/\n( ?\n)+/g, '\n\n')
    .trim()
    .normalize('NFC')
    .max(maxLength)
    .custom(printable);
}

function printable(text: string, helpers: Joi.CustomHelpers): string | Joi.ErrorReport {
  const isPrintable = !UNPRINTABLE.test(text.replaceAll('\n', ''));
  return isPrintable ? text : helpers.message({ custom: 'Remove the hidden characters' });
}

export const id = explained(
  'Ids are UUIDs, such as 3f2b8c1e-5d47-4a09-9b6e-0c7d1a2e4f58',
  Joi.string().lowercase().guid({ separator: '-', wrapper: false }),
);

export const idParam = object({ id });

export const currency = named(
  'Currency',
  explained(
    'Choose one of the 26 supported currencies',
    oneOf(...CURRENCIES)
      .trim()
      .uppercase(),
  ),
);

/** A string on the wire and a `bigint` once validated. */
export const amountMinor = explained(
  'Amounts are strings of whole minor units, such as "1250" for 12.50',
  Joi.string()
    .pattern(/^\d{1,15}$/)
    .custom((digits: string) => BigInt(digits)),
);

/** For replies, where a balance can be negative. */
export const signedMinor = Joi.string().pattern(/^-?\d+$/);

export const rate = Joi.string().pattern(/^\d+\.\d{8}$/);

export const instant = Joi.string().isoDate();

export const day = explained(
  'Enter a date such as 2026-06-30',
  Joi.string()
    .trim()
    .pattern(DAY_PATTERN)
    .custom((text: string, helpers) => (isDay(text) ? text : helpers.error('any.invalid'))),
);

export const email = explained(
  'Enter a valid email address',
  line(254)
    .lowercase()
    .email({ tlds: { allow: false } }),
);

export const name = line(MAX_NAME_LENGTH).messages({
  'any.required': 'Enter a name',
  'string.empty': 'Enter a name',
  'string.max': `Use at most ${MAX_NAME_LENGTH} characters`,
});

export const timeZone = explained(
  'Choose a time zone such as Europe/London',
  Joi.string()
    .trim()
    .pattern(/^[A-Za-z][\w+/-]{1,63}$/)
    .custom((zone: string, helpers) =>
      IANAZone.isValidZone(zone) ? zone : helpers.error('any.invalid'),
    ),
);

export const optionalMessage = object({
  code: Joi.string(),
  params: Joi.object().unknown().optional(),
})
  .allow(null)
  .optional()
  .description('The sentence beside it as data, to be worded for its reader. Plain text has none');

export const problem = named(
  'Problem',
  object({
    title: Joi.string(),
    status: Joi.number().integer(),
    code: Joi.string().description('Stable, for programs'),
    detail: Joi.string().description('For people, to be shown as it is'),
    message: optionalMessage,
    field: Joi.string().optional().description('The request field at fault'),
  }),
);
