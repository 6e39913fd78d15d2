import type { Catalogue, InCurrency } from '../entry';
import { cardHolder } from './card-holder';

export const card = {
  ...cardHolder,
  'hold_closed.captured': 'This purchase has already been captured',
  'hold_closed.released': 'This hold has already been released',
  'hold_closed.declined': 'This purchase has already been declined',
  card_unavailable: { status: 409, text: 'The card is unavailable on this service' },
  card_changed: { status: 409, text: 'Your card was changed in the meantime. Try again.' },
  currency_unsupported: ({ currency }: { currency: string }) =>
    `The card can't pay in ${currency}, which is not a currency that we know`,
  declined_by_network: 'The card network declined this purchase',
  refund_reversed: 'The merchant took this refund back',
  card_replaced: 'This card has been replaced',
  card_locked: 'Your card is locked. Turn off safe mode to spend',
  currency_mismatch: {
    status: 409,
    text: ({ currency }: InCurrency) => `This purchase is in ${currency}`,
  },
} satisfies Catalogue;
