import { Refusal } from '@mca/core/messages';
import { checkTypedAmount } from '@mca/core/pricing';

import { requireWallet } from '../../ledger';
import { remove, update, upsert } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { checkExpectedFee, scheduledFee } from '../../wallets';
import { checkMayUseWallets, describeControls } from './controls';
import { checkSoon, topUpsOfUser } from '../top-up/top-up';

/** A balance that is low already is topped up at once. */
export const setCardTopUp: Handler<'setCardTopUp'> = async (context, { userId, params, body }) => {
  const { currency } = params;
  const { belowMinor, toMinor } = body;
  checkTypedAmount(belowMinor, currency);
  checkTypedAmount(toMinor, currency);
  if (toMinor <= belowMinor)
    throw new Refusal('top_up_too_low', { currency, amountMinor: belowMinor });
  await context.ledger.underLock({
    userId,
    reads: { feeMinor: scheduledFee('card_in', currency) },
    decide(books, { feeMinor }) {
      checkMayUseWallets(context, books);
      requireWallet(books, currency);
      checkExpectedFee(feeMinor, currency, body.expected);
      return [
        upsert('cardTopUps', ['userId', 'currency'], {
          userId,
          currency,
          belowMinor,
          toMinor,
          feeMinor,
        }),
        update('cards', { userId }, { hasTopUps: true }),
        checkSoon(books, { currency }),
      ];
    },
  });
  return describeControls(context, userId);
};

export const deleteCardTopUp: Handler<'deleteCardTopUp'> = async (context, { userId, params }) => {
  const { currency } = params;
  await context.ledger.underLock({
    userId,
    reads: { topUps: topUpsOfUser() },
    decide: (_books, { topUps }) => [
      remove('cardTopUps', { userId, currency }),
      update('cards', { userId }, { hasTopUps: topUps.some((rule) => rule.currency !== currency) }),
    ],
  });
  return describeControls(context, userId);
};
