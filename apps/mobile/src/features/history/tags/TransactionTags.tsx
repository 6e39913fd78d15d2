import { tagQuery } from '@mca/core/contract/tags';
import { MAX_TAGS } from '@mca/core/transactions';
import Hash from 'lucide-react-native/icons/hash';
import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { useAction } from '../../../api';
import { Chip, Chips, Column, ErrorNotice, Note, Sheet, SubmitButton } from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import type { Transaction } from '../../ledger/transactions';
import { addTag, openTrip, takeTagOff } from './tags';
import { TAG_INPUT, TagSuggestions } from './TagSuggestions';

interface TransactionTagsProps {
  transaction: Transaction;
  editable: boolean;
  /** Other chips, which share the tags' lines. */
  children?: ReactNode;
}

export function TransactionTags({
  transaction,
  editable,
  children,
}: TransactionTagsProps): ReactNode {
  const { id, tags } = transaction;

  const [adding, setAdding] = useState(false);
  const remove = useAction((tag: string, cache) => takeTagOff(cache, id, tag), { queue: 'tags' });

  return (
    <Column gap="sm" aria-live="polite">
      <Chips>
        {children}
        {tags.map((tag) => (
          <Chip
            key={tag}
            chosen
            label={tag}
            onPress={() => openTrip(tag)}
            remove={{ label: `Remove ${tag}`, disabled: !editable, onPress: () => remove.run(tag) }}
          />
        ))}
        {tags.length < MAX_TAGS && (
          <Chip
            icon={Hash}
            label="Tag"
            spoken="Add a tag"
            disabled={!editable}
            onPress={() => setAdding(true)}
          />
        )}
      </Chips>
      {tags.length >= MAX_TAGS && (
        <Note>A transaction can have {MAX_TAGS} tags. Remove one to add another.</Note>
      )}
      <ErrorNotice error={remove.error} />
      {adding && <AddTagSheet transaction={transaction} onClose={() => setAdding(false)} />}
    </Column>
  );
}

interface AddTagSheetProps {
  transaction: Transaction;
  onClose: () => void;
}

function AddTagSheet({ transaction: { id, tags }, onClose }: AddTagSheetProps): ReactNode {
  const form = useCheckedForm(tagQuery, { tag: '' }, async ({ tag }, cache) => {
    await addTag(cache, id, tag);
    onClose();
  });
  const typed = useWatch({ control: form.control, name: 'tag' });

  return (
    <Sheet
      title="Add a tag"
      onClose={onClose}
      footer={<SubmitButton label="Add tag" action={form} />}
    >
      <Column>
        <FormField {...TAG_INPUT} autoFocus form={form} name="tag" last />
        <TagSuggestions
          typed={typed}
          except={tags}
          onChoose={(tag) => {
            form.setValue('tag', tag);
            form.run();
          }}
        />
      </Column>
    </Sheet>
  );
}
