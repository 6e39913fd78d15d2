import Joi from 'joi';

import { explained } from './fields';

/** Only ASCII, so that no handle can pass for another in a letter that looks the same. */
export const handle = explained(
  'A handle has 3 to 20 letters, digits or underscores, and starts with a letter',
  Joi.string()
    .trim()
    .lowercase()
    .replace(/^@/, '')
    .pattern(/^[a-z][a-z0-9_]{2,19}$/),
);

/** Where a customer's link leads, on the service's own address. */
export function payPath(ofHandle: string): string {
  return `/pay/${ofHandle}`;
}
