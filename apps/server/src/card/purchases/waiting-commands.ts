import { id as uuid } from '@mca/core/contract/fields';
import { Refusal } from '@mca/core/messages';
import { formatMoney } from '@mca/core/money';
import { parseAmount } from '@mca/core/pricing';
import type { Category } from '@mca/core/transactions';

import { audited, checked, checkedCurrency, inColumns, opsCommand } from '../../platform/cli';
import { commitWrite, query, remove } from '../../platform/db';
import { applyEvent } from './apply-event';

const MAX_LISTED = 1000;
const HEADING = ['Id', 'Type', 'Minor units', "Processor's transaction", 'Merchant'];

const WAITING = query.selectFrom('waitingCardEvents').selectAll();

const list = opsCommand({
  name: 'card-events',
  description: `list captures and refunds that have no price, up to ${MAX_LISTED}`,
  async run(open) {
    const { db } = await open();
    const events = await db.rows(WAITING.orderBy('receivedAt').limit(MAX_LISTED));
    const rows = events.map(({ id, type, amountMinor, currency, transactionId, merchant }) => [
      id,
      type,
      `${amountMinor} ${currency}`,
      transactionId,
      merchant,
    ]);
    const text = rows.length > 0 ? inColumns([HEADING, ...rows]) : 'No card event waits.';
    return { data: { events }, text };
  },
});

const book = audited({
  name: 'book-card-event',
  description: 'post such a capture or refund at the amount that the processor settled it for',
  configure: (command) =>
    command
      .argument('<id>', 'as `card-events` lists it', checked(uuid))
      .argument('<amount>', 'in major units')
      .argument('<currency>', 'that it was settled in', checkedCurrency),
  async run(open, [id, amount, currency]) {
    const amountMinor = parseAmount(amount, currency);
    const context = await open();
    const event = await context.db.row(WAITING.where('id', '=', id));
    if (!event) throw Refusal.plain('not_found', `No waiting card event has the id ${id}`);

    const { userId, type, cardId, transactionId } = event;
    const category = (event.category ?? 'other') as Category;
    const merchant = { name: event.merchant, category, country: event.country ?? undefined };
    const sale = { currency: event.currency, amountMinor: event.amountMinor, merchant };
    const data = { cardId, ...sale, billed: { currency, amountMinor } };
    // As an event of its own, so that it posts once even if this is cut short and run again.
    const postTo = (rowId: string): Promise<unknown> =>
      applyEvent(context, { id, type, data: { transactionId: rowId, ...data } });
    await postTo(transactionId).catch((error: unknown) => {
      // Something of another kind took its transaction's id while it waited.
      if (error instanceof Refusal && error.code === 'id_reused') return postTo(id);
      throw error;
    });
    await commitWrite(context.db, remove('waitingCardEvents', { userId, id }));

    const record = { userId, transactionId, type, currency, amountMinor };
    const text = `Booked the ${type} at ${formatMoney(amountMinor, currency)}.`;
    return { record, text };
  },
});

export const waitingCommands = [list, book];
