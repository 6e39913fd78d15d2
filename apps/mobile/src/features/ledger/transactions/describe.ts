import { wordOr } from '@mca/core/messages';
import {
  type Category,
  categoryName,
  factsOf,
  summarise,
  type Summary,
} from '@mca/core/transactions';
import type { LucideIcon } from 'lucide-react-native';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Banknote from 'lucide-react-native/icons/banknote';
import BedDouble from 'lucide-react-native/icons/bed-double';
import Car from 'lucide-react-native/icons/car';
import CreditCard from 'lucide-react-native/icons/credit-card';
import HeartPulse from 'lucide-react-native/icons/heart-pulse';
import Plane from 'lucide-react-native/icons/plane';
import Plus from 'lucide-react-native/icons/plus';
import Receipt from 'lucide-react-native/icons/receipt';
import ShoppingBag from 'lucide-react-native/icons/shopping-bag';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import Store from 'lucide-react-native/icons/store';
import Ticket from 'lucide-react-native/icons/ticket';
import TramFront from 'lucide-react-native/icons/tram-front';
import Undo2 from 'lucide-react-native/icons/undo-2';
import Utensils from 'lucide-react-native/icons/utensils';

import { NUMBER_STYLE } from '../../../platform/locale';
import { moneyText } from '../../../ui';
import type { Transaction } from './transaction';

export const TYPE_ICONS: Readonly<Record<Transaction['type'], LucideIcon>> = {
  deposit: Plus,
  conversion: ArrowLeftRight,
  payment: ArrowUp,
  card_in: CreditCard,
  card_out: CreditCard,
  card_spend: Store,
  card_refund: Undo2,
  fee: Receipt,
};

const CATEGORY_ICONS: Readonly<Partial<Record<string, LucideIcon>>> = {
  hotels: BedDouble,
  car_hire: Car,
  travel: Plane,
  transport: TramFront,
  eating_out: Utensils,
  groceries: ShoppingBasket,
  shopping: ShoppingBag,
  entertainment: Ticket,
  health: HeartPulse,
  cash: Banknote,
  other: Store,
} satisfies Record<Category, LucideIcon>;

/** A kind of merchant, or one of the two other things that a trip spends on. */
export function describeCategory(category: string): { name: string; icon: LucideIcon } {
  if (category === 'payments') return { name: 'Payments', icon: TYPE_ICONS.payment };
  if (category === 'fees') return { name: 'Fees', icon: TYPE_ICONS.fee };
  return { name: categoryName(category), icon: CATEGORY_ICONS[category] ?? Store };
}

export interface Description extends Summary {
  readonly title: string;
  readonly icon: LucideIcon;
  /** Of the status. */
  readonly tone: (typeof STATUS_TONES)[Transaction['status']];
}

/** How a transaction reads, the same on every screen. */
export function describeTransaction(transaction: Transaction): Description {
  const { type, currency, counterparty } = transaction;
  const category = transaction.correctedCategory ?? transaction.category;
  const summary = summarise(factsOf(transaction));
  return {
    ...summary,
    title:
      type === 'conversion'
        ? `${currency} to ${summary.received.currency}`
        : (counterparty ?? summary.name),
    icon: type === 'card_spend' && category ? describeCategory(category).icon : TYPE_ICONS[type],
    tone: summary.cancelled ? 'muted' : STATUS_TONES[transaction.status],
  };
}

const STATUS_TONES = {
  pending: 'warning',
  completed: 'positive',
  failed: 'negative',
  reversed: 'muted',
} as const;

/** Why it failed or was reversed, as a sentence. */
export function reasonOf({ statusReason, statusMessage }: Transaction): string | undefined {
  if (statusReason === null) return undefined;
  return wordOr(statusReason, statusMessage, NUMBER_STYLE).replace(/\.?$/, '.');
}

/** What a status means for the money, where the word alone doesn't say. */
export function explainStatus(transaction: Transaction): string | undefined {
  const explanation = whereMoneyIs(transaction);
  return [reasonOf(transaction), explanation].filter(Boolean).join(' ') || undefined;
}

function whereMoneyIs(transaction: Transaction): string | undefined {
  const { type, status } = transaction;
  const { headline, feeMinor } = describeTransaction(transaction);
  const balance = `your ${headline.currency} balance`;
  if (type === 'deposit' && status === 'reversed') return `It has left ${balance}.`;
  if (type !== 'payment' || status !== 'failed') return EXPLANATIONS[`${type} ${status}`];

  const amount = moneyText(headline.amountMinor, headline.currency);
  return feeMinor === 0n
    ? `${amount} is back in ${balance}.`
    : `${amount} and the ${moneyText(feeMinor, headline.currency)} fee are back in ${balance}.`;
}

const EXPLANATIONS: Partial<Record<`${Transaction['type']} ${Transaction['status']}`, string>> = {
  'deposit failed': 'No money has moved.',
  'payment reversed': 'What came back is in your account.',
  'card_spend pending': 'The merchant is holding this money. The final amount may differ.',
  'card_spend failed': 'Nothing was charged.',
  'card_spend reversed': 'The money is back on your card.',
  'card_refund pending': "We'll add it to your card as soon as we have a live rate.",
};
