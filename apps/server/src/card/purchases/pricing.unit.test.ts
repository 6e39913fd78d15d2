import { expect, it } from 'vitest';

import { NO_HOLD } from './hold';
import { priceFor } from './pricing';

it('leaves a purchase at market rates when its own currency is all that the card holds', () => {
  const amount = { currency: 'EUR', amountMinor: 1170n } as const;
  const billed = { currency: 'GBP', amountMinor: 1020n } as const;
  expect(priceFor({ amount, billed }, ['EUR'], NO_HOLD, undefined).isAtBilledRate).toBe(false);
});
