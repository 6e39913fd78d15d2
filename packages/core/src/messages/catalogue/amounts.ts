import { CURRENCY_FACTS, decimalsOf, isCurrency, type IsoCurrency } from '../../money';
import type { Amount, Catalogue, InCurrency } from '../entry';

export const amounts = {
  'invalid_amount.empty': 'Enter an amount',
  'invalid_amount.not_a_number': 'Enter the amount as a number',
  'invalid_amount.negative': 'Enter an amount above 0',
  'invalid_amount.other_currency': ({ currency }: InCurrency) =>
    `Enter the amount in ${currency}, using digits only`,
  'invalid_amount.decimals': ({ currency }: InCurrency) => {
    const decimals = decimalsOf(currency);
    const unit = isCurrency(currency) ? CURRENCY_FACTS[currency].unit : currency;
    return decimals === 0 ? `${unit} has no decimals` : `Use at most ${decimals} decimals`;
  },
  ambiguous_amount: ({
    whole,
    decimal,
    currency,
  }: {
    whole: string;
    decimal: string;
    currency: IsoCurrency;
  }) =>
    `Do you mean ${whole} or ${decimal}? Type it with no separator${decimalsOf(currency) > 0 ? ', or with 2 decimals' : ''}`,
  'amount_too_small.to_buy': ({ currency }: InCurrency) =>
    `That is too little to buy any ${currency}`,
  'amount_too_small.for_fee': (fee: Amount, say) => `Enter more than the ${say.amount(fee)} fee`,
  same_currency: { field: 'to', text: 'Choose two different currencies' },
  amount_too_small: 'Enter an amount above 0',
  // In words, since a comma marks decimals for many readers.
  amount_too_large: ({ currency }: InCurrency) => `Enter at most 1 million ${currency}`,
  'amount_too_large.price': ({ currency }: InCurrency) => `Enter at most 1 billion ${currency}`,
} satisfies Catalogue;
