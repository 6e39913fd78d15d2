import type { Currency } from '../../money';
import type { Amount, Catalogue, Limit, Message } from '../entry';

type Order = Amount & { to: Currency };

export const rateOrders = {
  rate_order_limit: ({ most }: Limit) => `You can keep ${most} rate orders open. Cancel one first`,
  rate_order_filled: { status: 409, text: 'That order has already been converted' },
} satisfies Catalogue;

export const RATE_ORDER_NOTICES = {
  'order_filled.title': (received: Amount, say) => `Your rate order bought ${say.amount(received)}`,
  'order_filled.body': ({ paid, rate }: { paid: Amount; rate: string }, say) =>
    `You paid ${say.amount(paid)}, at a rate of ${say.rate(rate)}.`,
  'order_unfilled.title': (order: Order, say) =>
    `Your order to convert ${say.amount(order)} to ${order.to} has ended`,
  'order_unfilled.refused': ({ reason }: { reason: Message | string }, say) =>
    `The rate reached your target, but nothing was converted. ${say.message(reason)}`,
  'order_unfilled.lapsed': "The rate didn't reach your target in time, so nothing was converted.",
  'obstacle.rate_order': (amount: Amount, say) =>
    `A rate order for ${say.amount(amount)} is paid from it`,
} satisfies Catalogue;
