import { randomUUID } from 'node:crypto';

import { MAX_TOP_UPS_A_DAY } from '@mca/core/contract/card-controls';
import { message, Refusal, topUpCard } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import { DateTime } from 'luxon';

import {
  balanceOf,
  type Books,
  type Decision,
  defineMovement,
  type Movement,
  newTransaction,
} from '../../ledger';
import { tellHolder } from '../../notifications';
import { defineRead, selectOwn, update, type Write } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { scheduledFee } from '../../wallets';
import type { Card } from '../cards/card';
import { cardTransfer } from '../cards/card-transfer';

export const topUpsOfUser = defineRead(selectOwn('cardTopUps').selectAll().orderBy('currency'));

/** A reason to look at one balance. */
interface Fall {
  /** For the transfer, so that a task which runs twice makes it once. */
  readonly id: string;
  readonly currency: Currency;
  /** What the balance fell from. There is none when the holder has just set the top-up. */
  readonly beforeMinor?: string;
}

export function checkSoon(books: Books, fall: Omit<Fall, 'id'>): Write {
  return schedule(topUp, books.holder.id, { id: randomUUID(), ...fall }, books.now);
}

/** Only purchases lead to a top-up: money that the holder takes off the card stays off it. */
export function withTopUps(books: Books, card: Card, decision: Decision): Decision {
  if (!card.hasTopUps) return decision;
  const { transfers = [], writes = [] } = decision;
  const taken = transfers.filter(({ from, amountMinor }) => from === 'card' && amountMinor > 0n);
  const checks = [...new Set(taken.map(({ currency }) => currency))].map((currency) => {
    const beforeMinor = String(balanceOf(books.accounts, 'card', currency));
    return checkSoon(books, { currency, beforeMinor });
  });
  return { ...decision, writes: [...writes, ...checks] };
}

export const topUp: Task<Fall> = {
  name: 'top_up_card',
  onDeletion: 'drop',
  async run({ ledger }, userId, fall) {
    try {
      await ledger.move(toppingUp(userId, fall));
    } catch (error) {
      if (!(error instanceof Refusal) || error.code === 'overloaded') throw error;
      await ledger.underLock({
        userId,
        reads: { topUps: topUpsOfUser() },
        decide(books, { topUps }) {
          const rule = topUps.find(({ currency }) => currency === fall.currency);
          // Each purchase while it stays low tries again, but only the one that crossed tells.
          const crossed = rule && BigInt(fall.beforeMinor ?? rule.belowMinor) >= rule.belowMinor;
          return crossed ? tellOfFailure(books, fall, error) : [];
        },
      });
    }
    return undefined;
  },
};

/** It goes by the balance as it stands, so purchases that come together share one top-up. */
function toppingUp(userId: string, { id, currency }: Fall): Movement {
  return defineMovement({
    initiator: 'schedule',
    userId,
    transactionId: id,
    reads: { topUps: topUpsOfUser(), feeMinor: scheduledFee('card_in', currency) },
    decide(books, { topUps, feeMinor }, stored) {
      const rule = topUps.find((each) => each.currency === currency);
      const balanceMinor = balanceOf(books.accounts, 'card', currency);
      if (stored || !rule || balanceMinor >= rule.belowMinor) return {};

      if (feeMinor > rule.feeMinor) throw new Refusal('top_up_fee_rose', { currency, feeMinor });
      const lastDay = DateTime.fromJSDate(books.now, { zone: books.holder.timeZone }).toISODate();
      const madeThatDay = 1 + (rule.lastDay === lastDay ? rule.madeThatDay : 0);
      if (madeThatDay > MAX_TOP_UPS_A_DAY)
        throw new Refusal('top_up_limit', { most: MAX_TOP_UPS_A_DAY });

      const moved = { currency, amountMinor: rule.toMinor - balanceMinor };
      const { facts, ...effects } = cardTransfer(books, 'to_card', moved, feeMinor);
      return {
        ...effects,
        transaction: newTransaction(books, id, { ...facts, reference: 'Automatic top-up' }),
        writes: [
          update('cardTopUps', { userId, currency }, { lastDay, madeThatDay }),
          ...tellHolder(books, {
            kind: 'card_topped_up',
            title: message('card_topped_up.title', moved),
            body: message('card_topped_up.body', { currency, amountMinor: rule.toMinor }),
            link: `/transaction/${id}`,
          }),
        ],
      };
    },
  });
}

function tellOfFailure(books: Books, { id, currency }: Fall, refusal: Refusal): Write[] {
  const isWalletShort = refusal.code === 'insufficient_funds';
  return tellHolder(books, {
    kind: 'top_up_failed',
    title: message('top_up_failed.title', { currency }),
    body: message('top_up_failed.body', { reason: refusal.data ?? refusal.message }),
    link: '/card-controls',
    cure: isWalletShort
      ? { label: 'Add money', link: `/deposit?currency=${currency}` }
      : topUpCard(currency),
    onceKey: `top_up_failed:${id}`,
  });
}
