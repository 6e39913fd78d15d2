import { transactionById } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { loadRead } from '../../platform/db';
import type { Task } from '../../platform/work/task';
import { depositOrderOf, finishDeposit } from './finish-deposit';

const LAPSE_DAYS = 7;

export const awaitDeposit: Task<{ id: string }> = {
  name: 'await_deposit',
  onDeletion: 'drop',
  async run({ db, clock, ledger, funding }, userId, { id }) {
    const stored = await loadRead(db, userId, transactionById(id));
    if (stored?.type !== 'deposit' || stored.status !== 'pending') return undefined;
    const deposit = depositOrderOf(stored);

    await funding.createDeposit(deposit);
    const outcome = await funding.confirmDeposit(deposit);
    const lapsesAt = after(deposit.createdAt, LAPSE_DAYS * DAY_MS);

    if (outcome.status !== 'pending') {
      await finishDeposit(ledger, deposit, outcome);
    } else if (clock.now() >= lapsesAt) {
      const reason = `No money arrived within ${LAPSE_DAYS} days`;
      await finishDeposit(ledger, deposit, await funding.cancelDeposit(deposit, reason));
    } else {
      return outcome.checkAgainAt < lapsesAt ? outcome.checkAgainAt : lapsesAt;
    }
    return undefined;
  },
};
