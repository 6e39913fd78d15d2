import type { Context } from '../../context';
import { mayQuoteTo, securityNotice } from '../../identity';
import type { Books } from '../../ledger';
import type { Write } from '../../platform/db';
import type { PayeeDetails } from './payees';

export function payeeNotices(
  context: Context,
  { holder }: Books,
  change: 'added' | 'changed',
  payee: PayeeDetails,
): Write[] {
  if (!mayQuoteTo(holder, context.config)) return [];
  const text = 'Payments to this payee will go to the account below.';
  return [
    securityNotice(context, holder.id, `A payee was ${change}`, text, [
      ['Name', payee.name],
      ['Account ending', payee.accountNumber.slice(-4)],
      ['Currency', payee.currency],
    ]),
  ];
}
