import { type Obstacle, refuseIfAny } from '../../identity';
import { notFound, Refusal } from '@mca/core/messages';
import { withFeeInside } from '@mca/core/transactions';

import {
  type Account,
  accountsOfUser,
  feeTransfer,
  isHeldWallet,
  pendingTransactions,
} from '../../ledger';
import { loadRead, together, type ValueOf } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import {
  balanceObstacle,
  openRateOrders,
  openRequests,
  orderObstacle,
  pendingObstacle,
  requestObstacle,
  scheduleObstacle,
  schedulesToPay,
} from './obstacles';
import { exitTermsOf, type WaysOut, waysOut } from './ways-out';

/** What may still need a wallet. */
const COMMITMENTS = together({
  pending: pendingTransactions(),
  schedules: schedulesToPay(),
  orders: openRateOrders(),
  requests: openRequests(),
});

function walletIn(accounts: readonly Account[], id: string): Account {
  const wallet = accounts.find((account) => account.kind === 'wallet' && account.id === id);
  if (!wallet) throw notFound('wallet');
  return wallet;
}

/** What stands in the way, if the balance has a way out. Without one it is a remainder. */
function balanceObstacles(wallet: Account, { convertsTo, canSend }: WaysOut): Obstacle[] {
  if (canSend) return [balanceObstacle(wallet)];
  if (convertsTo === null) return [];
  const advice = `That is too little to send, so convert it to ${convertsTo}`;
  return [{ ...balanceObstacle(wallet), advice }];
}

function otherObstacles(
  wallet: Account,
  accounts: readonly Account[],
  { pending, schedules, orders, requests }: ValueOf<typeof COMMITMENTS>,
): Obstacle[] {
  const onCard = accounts.filter(
    ({ kind, currency, balanceMinor }) =>
      kind !== 'wallet' && currency === wallet.currency && balanceMinor !== 0n,
  );
  return [
    ...onCard.map(balanceObstacle),
    ...pending
      .filter((each) => 'walletId' in each && each.walletId === wallet.id)
      .map(pendingObstacle),
    ...schedules
      .filter(({ fromCurrency }) => fromCurrency === wallet.currency)
      .map(scheduleObstacle),
    ...orders.filter(({ currency }) => currency === wallet.currency).map(orderObstacle),
    ...requests.filter(({ currency }) => currency === wallet.currency).map(requestObstacle),
  ];
}

export const getWalletClosure: Handler<'getWalletClosure'> = async (
  context,
  { userId, params },
) => {
  const read = together({ accounts: accountsOfUser(), commitments: COMMITMENTS });
  const { accounts, commitments } = await loadRead(context.db, userId, read);
  const wallet = walletIn(accounts.filter(isHeldWallet), params.id);
  const ways = waysOut(wallet, accounts, await exitTermsOf(context, wallet));
  const ofBalance = balanceObstacles(wallet, ways);
  return {
    ...ways,
    currency: wallet.currency,
    remainderMinor: ofBalance.length > 0 ? 0n : wallet.balanceMinor,
    obstacles: [...ofBalance, ...otherObstacles(wallet, accounts, commitments)],
  };
};

export const closeWallet: Handler<'closeWallet'> = ({ ledger }, { userId, params }) =>
  ledger.move({
    initiator: 'holder',
    userId,
    reads: { commitments: COMMITMENTS },
    decide(books, { commitments }) {
      const wallet = walletIn(books.accounts, params.id);
      if (!isHeldWallet(wallet)) return {};
      const ofBalance = wallet.balanceMinor > 0n ? [balanceObstacle(wallet)] : [];
      const others = otherObstacles(wallet, books.accounts, commitments);
      refuseIfAny([...ofBalance, ...others], 'wallet_in_use');
      return { closesWallet: wallet.currency };
    },
  });

export const giveUpRemainder: Handler<'giveUpRemainder'> = async (
  context,
  { userId, body: { id, walletId, amountMinor } },
) => {
  const accounts = await loadRead(context.db, userId, accountsOfUser());
  const terms = await exitTermsOf(context, walletIn(accounts, walletId));
  return context.ledger.create({
    initiator: 'holder',
    userId,
    id,
    request: ['forfeit', walletId, amountMinor],
    reads: { commitments: COMMITMENTS },
    decide(books, { commitments }) {
      const wallet = walletIn(books.accounts, walletId);
      const { currency, balanceMinor } = wallet;
      if (balanceMinor !== amountMinor || balanceMinor === 0n) {
        throw new Refusal('balance_changed', { currency, amountMinor: balanceMinor });
      }
      const ofBalance = balanceObstacles(wallet, waysOut(wallet, books.accounts, terms));
      const others = otherObstacles(wallet, books.accounts, commitments);
      refuseIfAny([...ofBalance, ...others], 'wallet_in_use');
      return {
        facts: {
          type: 'fee',
          purpose: 'forfeit',
          status: 'completed',
          walletId,
          ...withFeeInside({ currency, amountMinor }, 0n),
          reference: `Closes the ${currency} wallet`,
        },
        transfers: [feeTransfer('wallet', 'fees', currency, amountMinor)],
        closesWallet: currency,
      };
    },
  });
};
