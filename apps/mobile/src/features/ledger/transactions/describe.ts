import { wordOr } from '@mca/core/messages';
import {
  categoryOf,
  factsOf,
  SPENDING_CATEGORY_NAMES,
  type SpendingCategory,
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
import { type Look, moneyText } from '../../../ui';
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

interface Mark {
  readonly icon: LucideIcon;
  readonly look: Look;
}

const CATEGORY_MARKS: Readonly<Partial<Record<string, Mark>>> = {
  hotels: { icon: BedDouble, look: 'violet' },
  car_hire: { icon: Car, look: 'teal' },
  travel: { icon: Plane, look: 'blue' },
  transport: { icon: TramFront, look: 'teal' },
  eating_out: { icon: Utensils, look: 'orange' },
  groceries: { icon: ShoppingBasket, look: 'olive' },
  shopping: { icon: ShoppingBag, look: 'pink' },
  entertainment: { icon: Ticket, look: 'violet' },
  health: { icon: HeartPulse, look: 'pink' },
  cash: { icon: Banknote, look: 'olive' },
  other: { icon: Store, look: 'blue' },
  payments: { icon: ArrowUp, look: 'blue' },
  fees: { icon: Receipt, look: 'neutral' },
} satisfies Record<SpendingCategory, Mark>;

const CATEGORY_NAMES: Readonly<Partial<Record<string, string>>> = SPENDING_CATEGORY_NAMES;

/** A kind of merchant, or one of the two other things that a trip spends on. */
export function describeCategory(category: string): Mark & { name: string } {
  const mark = CATEGORY_MARKS[category] ?? { icon: Store, look: 'blue' };
  return { ...mark, name: CATEGORY_NAMES[category] ?? category };
}

const FEE_TITLES = { card_replacement: 'Replacement card', forfeit: 'Balance given up' } as const;

export interface Description extends Summary {
  readonly title: string;
  /** A person's initials or an icon. Only money that came in or was spent has a colour. */
  readonly avatar: { readonly of: LucideIcon | string; readonly look: Look };
  /** Of the status. */
  readonly tone: (typeof STATUS_TONES)[Transaction['status']];
}

/** How a transaction reads, the same on every screen. */
export function describeTransaction(transaction: Transaction): Description {
  const { type, currency, counterparty, feePurpose } = transaction;
  const summary = summarise(factsOf(transaction));
  const ownTitle = feePurpose ? FEE_TITLES[feePurpose] : summary.name;
  return {
    ...summary,
    title:
      type === 'conversion'
        ? `${currency} to ${summary.received.currency}`
        : (counterparty ?? ownTitle),
    avatar: avatarOf(transaction, summary),
    tone: summary.cancelled ? 'muted' : STATUS_TONES[transaction.status],
  };
}

function avatarOf(transaction: Transaction, { direction, undone }: Summary): Description['avatar'] {
  const { type, counterparty } = transaction;
  const category = describeCategory(categoryOf(transaction) ?? 'other');
  const person = type === 'payment' || type === 'deposit' ? counterparty : null;
  const of = type === 'card_spend' ? category.icon : (person ?? TYPE_ICONS[type]);
  if (undone || direction === 'own') return { of, look: 'quiet' };
  return { of, look: direction === 'in' ? 'positive' : category.look };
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
