import { after, DAY_MS } from '../../clock';
import { loadRead } from '../../db/read';
import { transactionById } from '../../ledger';
import type { Task } from '../../work/task';
import { finishDeposit } from './finish-deposit';

const LAPSE_DAYS = 7;

export const awaitDeposit: Task<{ id: string }> = {
  name: 'await_deposit',
  async run({ db, clock, ledger, funding }, userId, { id }) {
    const [deposit] = await loadRead(db, userId, transactionById(id));
    if (deposit?.status !== 'pending') return undefined;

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
