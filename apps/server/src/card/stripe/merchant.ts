import { merchantCountry } from '@mca/core/contract/card-event';
import { name } from '@mca/core/contract/fields';
import type { Category } from '@mca/core/transactions';
import type Stripe from 'stripe';

import type { CardEvent } from '../purchases/answers';

type MerchantData = Stripe.Issuing.Transaction['merchant_data'];
type Codes = readonly (number | readonly [from: number, to: number])[];

/** By ISO 18245 merchant category code. The first that fits counts. */
// prettier-ignore
const CATEGORIES: readonly (readonly [Category, Codes])[] = [
  ['hotels', [[3501, 3999], 7011, 7012, 7033]],
  ['car_hire', [[3351, 3500], 7512, 7513, 7519]],
  ['travel', [[3000, 3350], 4411, 4511, 4582, 4722]],
  ['transport', [4111, 4112, 4121, 4131, 4784, 4789, 5541, 5542, 5552, 7523]],
  ['eating_out', [[5811, 5814]]],
  ['groceries', [[5411, 5499]]],
  ['cash', [6010, 6011]],
  ['health', [5912, 5975, 5976, [8011, 8099]]],
  ['entertainment', [4899, [5815, 5818], [7829, 7999]]],
  ['shopping', [[5200, 5999]]],
];

/** A name or a country that we can't store must not lose the purchase. */
export function merchantOf(given: MerchantData): CardEvent['data']['merchant'] {
  const named = name.validate(given.name ?? '');
  const country = merchantCountry.validate(given.country ?? '');
  return {
    name: named.error ? 'Unknown merchant' : named.value,
    category: categoryOf(Number(given.category_code)),
    country: country.error ? undefined : country.value,
  };
}

export function channelOf(
  authorization: Stripe.Issuing.Authorization,
): CardEvent['data']['channel'] {
  const { merchant_data, authorization_method, card_presence } = authorization;
  if (categoryOf(Number(merchant_data.category_code)) === 'cash') return 'cash';
  const isRemote = authorization_method === 'online' || card_presence === 'not_present';
  return isRemote ? 'online' : 'in_person';
}

function categoryOf(code: number): Category {
  const fits = (entry: Codes[number]): boolean =>
    typeof entry === 'number' ? entry === code : entry[0] <= code && code <= entry[1];
  return CATEGORIES.find(([, codes]) => codes.some(fits))?.[0] ?? 'other';
}
