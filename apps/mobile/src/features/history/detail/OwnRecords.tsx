import type { SpendingCategory } from '@mca/core/transactions';
import { type ReactNode, useState } from 'react';

import { useAction } from '../../../api';
import { Column, ErrorNotice } from '../../../ui';
import type { Transaction } from '../../ledger/transactions';
import { AddNoteChip, CategoryChip, correctCategory, NoteSheet, NoteTile } from '../notes';
import { AddReceiptChip, Receipts } from '../receipts';
import { TransactionTags } from '../tags/forms';

interface OwnRecordsProps {
  transaction: Transaction;
  editable: boolean;
}

/** What the holder has added to a transaction, and the ways to add more. */
export function OwnRecords({ transaction, editable }: OwnRecordsProps): ReactNode {
  const { id, note } = transaction;
  const [writing, setWriting] = useState(false);
  const noteOpener = { disabled: !editable, onPress: () => setWriting(true) };
  const correct = useAction((chosen: SpendingCategory, cache) =>
    correctCategory(cache, transaction, chosen),
  );

  return (
    <Column gap="sm">
      <TransactionTags transaction={transaction} editable={editable}>
        <CategoryChip transaction={transaction} disabled={!editable} correct={correct} />
        {!note && <AddNoteChip {...noteOpener} />}
        <AddReceiptChip id={id} disabled={!editable} />
      </TransactionTags>
      <ErrorNotice error={correct.error} />
      {note ? <NoteTile note={note} {...noteOpener} /> : null}
      <Receipts id={id} />
      {writing && <NoteSheet transaction={transaction} onClose={() => setWriting(false)} />}
    </Column>
  );
}
