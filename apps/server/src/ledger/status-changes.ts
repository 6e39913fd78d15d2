import type { TransactionStatus, TransactionType } from '@mca/core/transactions';

type Changes = Partial<Record<TransactionStatus | 'new', readonly TransactionStatus[]>>;

const AT_ONCE: Changes = { new: ['completed'] };

/** The statuses in which each type may begin, and those that may follow each one. */
const STATUS_CHANGES: Readonly<Record<TransactionType, Changes>> = {
  deposit: {
    new: ['pending', 'completed'],
    pending: ['completed', 'failed'],
    completed: ['reversed'],
  },
  conversion: AT_ONCE,
  payment: {
    new: ['pending'],
    // It stays pending when it starts or stops being checked.
    pending: ['pending', 'completed', 'failed'],
    // It fails late only if an operator settled it by hand, and the bank never paid it.
    completed: ['reversed', 'failed'],
    // The bank can take back its return.
    reversed: ['completed'],
  },
  card_in: AT_ONCE,
  card_out: AT_ONCE,
  // Events arrive in any order, and a capture counts even after a decline or a release.
  card_spend: {
    new: ['pending', 'completed', 'failed', 'reversed'],
    pending: ['pending', 'completed', 'failed', 'reversed'],
    completed: ['completed'],
    failed: ['pending', 'completed'],
    reversed: ['pending', 'completed'],
  },
  card_refund: {
    new: ['pending', 'completed', 'reversed'],
    pending: ['completed', 'reversed'],
    completed: ['reversed'],
  },
  fee: AT_ONCE,
};

export function mayChange(
  type: TransactionType,
  from: TransactionStatus | 'new',
  to: TransactionStatus,
): boolean {
  return STATUS_CHANGES[type][from]?.includes(to) ?? false;
}
