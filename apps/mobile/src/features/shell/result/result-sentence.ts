import { moneyText } from '../../../ui';
import { describeTransaction, explainStatus, type Transaction } from '../../ledger/transactions';

/** One sentence on where the money is now. */
export function resultSentence(transaction: Transaction): string {
  const { type, status } = transaction;
  const { title, paid, received, undone } = describeTransaction(transaction);
  const wallet = `your ${received.currency} balance`;

  if (undone) return explainStatus(transaction) ?? 'No money has moved.';

  const pending = status === 'pending';
  switch (type) {
    case 'deposit': {
      const amount = moneyText(received.amountMinor, received.currency);
      return pending ? `We'll add ${amount} to ${wallet} when it arrives.` : `It's in ${wallet}.`;
    }
    case 'payment':
      if (!pending) return `Sent to ${title}.`;
      return explainStatus(transaction) ?? `It's on its way to ${title}.`;
    case 'card_in':
      return "It's on your card.";
    case 'fee':
      if (transaction.feePurpose === 'forfeit') return `Your ${paid.currency} wallet is closed.`;
      return `Your old card is cancelled. The new one cost ${moneyText(paid.amountMinor, paid.currency)}.`;
    case 'conversion':
    case 'card_out':
      return `It's in ${wallet}.`;
    default:
      return title;
  }
}
