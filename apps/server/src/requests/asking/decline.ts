import { message, notFound } from '@mca/core/messages';

import type { Books } from '../../ledger';
import { tellHolder } from '../../notifications';
import { commitWrite, defineRead, insertIfNew, wanted, type Write } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { requireLink } from './link';
import { closeRequest, type MoneyRequest, OWN_REQUESTS, requireOpen } from './request';

const openRequestsTo = defineRead(
  OWN_REQUESTS.where('payerId', '=', wanted.id).where('status', '=', 'open'),
);

/** A link can be passed around, so only the customer who was asked by handle can decline it. */
export const declineRequest: Handler<'declineRequest'> = async ({ db, ledger }, request) => {
  const { userId, params, body } = request;
  const link = await requireLink(db, params.token);
  if (link.payerId !== userId) throw notFound('request');
  if (body.block) {
    await commitWrite(db, insertIfNew('blockedRequesters', { userId, requesterId: link.userId }));
  } else if (link.status === 'paid') {
    requireOpen(link);
  }
  await ledger.underLock({
    userId: link.userId,
    reads: { open: openRequestsTo(userId) },
    decide: (books, { open }) =>
      open
        .filter(({ id }) => body.block === true || id === link.id)
        .flatMap((each) => declined(books, each)),
  });
};

function declined(books: Books, request: MoneyRequest): Write[] {
  const { id, currency, amountMinor, payerName } = request;
  return [
    closeRequest(request, 'declined'),
    ...tellHolder(books, {
      kind: 'request_declined',
      title: message('request_declined.title', { currency, amountMinor, who: payerName ?? '' }),
      body: message('request_declined.body'),
      link: `/request/${id}`,
    }),
  ];
}
