// A customer pays a request as they would a payee, whose id is the link's token.
import { Refusal } from '@mca/core/messages';
import type { Money } from '@mca/core/money';

import type { AttachmentKind } from '../../domain';
import { defineRead, first, wanted } from '../../platform/db';
import { LINK_BY_TOKEN, payeeOf } from '../asking/link';
import { type MoneyRequest, owedOn, OWN_REQUESTS, requireOpen } from '../asking/request';
import { payTowards } from './receipts';

/** Checked for the payer's sake, and again under the requester's lock, where a second payment goes back. */
function checkOwed(request: MoneyRequest, { currency, amountMinor }: Money): void {
  requireOpen(request);
  const owedMinor = owedOn(request);
  if (amountMinor > owedMinor)
    throw new Refusal('request_overpaid', { currency, amountMinor: owedMinor });
}

export const requestAttachment: AttachmentKind<MoneyRequest | undefined> = {
  name: 'request',
  asPayee: defineRead(
    LINK_BY_TOKEN,
    ([link]) =>
      link && {
        payee: payeeOf(link),
        check(payerId: string, received: Money) {
          if (payerId === link.userId) throw new Refusal('own_request');
          checkOwed(link, received);
        },
      },
  ),
  read: defineRead(OWN_REQUESTS.where('token', '=', wanted.id), first),
  onCredited(_books, request, { id, received }) {
    if (!request) throw new Refusal('request_closed');
    checkOwed(request, received);
    return payTowards([request], id, received);
  },
};
