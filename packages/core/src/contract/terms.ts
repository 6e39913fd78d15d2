import Joi from 'joi';

import { amountMinor, explained, object } from './fields';

/** The `expected` field of a request that charges a fee. */
export const expectedFee = object({ feeMinor: amountMinor.optional() })
  .optional()
  .description('What the user was shown. If it has changed, the answer is 409 terms_changed');

/** The `expected` field of a request that pays a payee. */
export const expectedFeeAndPayee = expectedFee.keys({
  payeeVersion: explained("Give the payee's version as it was read", Joi.string().max(64)),
});
