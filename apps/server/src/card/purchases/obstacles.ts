import type { Obstacle } from '../../identity';
import { RECORD_COLUMNS, transactionOf } from '../../ledger';
import { type Queryable, selectOwn } from '../../platform/db';
import { MAX_PENDING_LISTED, pendingObstacle } from '../../wallets';

const WAITING_EVENT = {
  kind: 'card',
  title: "We're working out a card purchase or refund in another currency",
  advice: 'Wait for it to show on your card',
} as const;

/** Money that is still to move, though no transaction is pending for it. */
export async function obstaclesToDeletion(db: Queryable, userId: string): Promise<Obstacle[]> {
  const unpriced = selectOwn('cardHolds', userId)
    .select('transactionId')
    .where('unpricedMinor', '>', 0n);
  const [captured, waiting] = await Promise.all([
    db.rows(
      selectOwn('transactions', userId)
        .select(RECORD_COLUMNS)
        .where('id', 'in', unpriced)
        .where('status', '<>', 'pending')
        .limit(MAX_PENDING_LISTED),
    ),
    db.rows(selectOwn('waitingCardEvents', userId).select('id').limit(1)),
  ]);
  return [
    ...captured.map(transactionOf).map(pendingObstacle),
    ...waiting.map(({ id }) => ({ id, ...WAITING_EVENT })),
  ];
}
