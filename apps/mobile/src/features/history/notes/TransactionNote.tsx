import { MAX_NOTE_LENGTH, noteRequest } from '@mca/core/contract/notes';
import Pencil from 'lucide-react-native/icons/pencil';
import { type ReactNode, useState } from 'react';

import { api, call } from '../../../api';
import {
  Chip,
  Column,
  ConfirmSheet,
  Icon,
  Note,
  Row,
  Sheet,
  SubmitButton,
  Text,
  Tile,
  Touchable,
} from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { recordTransaction, type Transaction } from '../../ledger/transactions';

interface OpenerProps {
  disabled: boolean;
  onPress: () => void;
}

export function AddNoteChip(props: OpenerProps): ReactNode {
  return <Chip icon={Pencil} label="Note" spoken="Add a note" {...props} />;
}

export function NoteTile({ note, ...press }: OpenerProps & { note: string }): ReactNode {
  return (
    <Touchable aria-label={`Edit note: ${note}`} {...press}>
      <Tile>
        <Row>
          <Column grow>
            <Note>Your note</Note>
            <Text>{note}</Text>
          </Column>
          <Icon icon={Pencil} tone="muted" size={18} />
        </Row>
      </Tile>
    </Touchable>
  );
}

interface NoteSheetProps {
  transaction: Transaction;
  onClose: () => void;
}

export function NoteSheet({ transaction: { id, note }, onClose }: NoteSheetProps): ReactNode {
  const [leaving, setLeaving] = useState(false);
  const form = useCheckedForm(noteRequest, { note: note ?? '' }, async (body, cache) => {
    const request = api.PUT('/v1/transactions/{id}/note', { params: { path: { id } }, body });
    recordTransaction(cache, await call(request));
    onClose();
  });
  const isSaved = (): boolean => form.getValues('note').trim() === (note ?? '');

  return (
    <Sheet
      title={note ? 'Edit note' : 'Add a note'}
      onClose={() => (isSaved() ? onClose() : setLeaving(true))}
      footer={<SubmitButton needsServer label="Save note" action={form} />}
    >
      <FormField
        autoFocus
        autoCorrect
        multiline
        numberOfLines={4}
        textAlignVertical="top"
        form={form}
        name="note"
        label="Your note"
        hint={`Only you see it, and search finds it. Up to ${MAX_NOTE_LENGTH} characters.`}
      />
      {leaving && (
        <ConfirmSheet
          title="Discard your changes?"
          message="What you typed hasn't been saved."
          label="Discard changes"
          dismissLabel="Keep editing"
          action={{ run: onClose }}
          onClose={() => setLeaving(false)}
        />
      )}
    </Sheet>
  );
}
