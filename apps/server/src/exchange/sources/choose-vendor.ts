import type { Config } from '../../platform/config';
import { currencylayer } from './currencylayer';
import { openExchangeRates } from './open-exchange-rates';
import { createVendor, type RateVendor } from './vendor';

const APIS = { currencylayer, openexchangerates: openExchangeRates };

/** Undefined when rates are simulated. */
export function chooseRateVendor(config: Config): RateVendor | undefined {
  const { RATE_SOURCE, RATE_API_KEY, RATE_API_URL } = config;
  if (RATE_SOURCE === 'simulated') return undefined;
  if (RATE_API_KEY === undefined) {
    throw new Error(`Check the settings: RATE_SOURCE=${RATE_SOURCE} needs RATE_API_KEY`);
  }
  return createVendor(APIS[RATE_SOURCE], RATE_API_KEY, RATE_API_URL);
}
