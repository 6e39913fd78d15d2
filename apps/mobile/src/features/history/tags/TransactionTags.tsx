import { joiResolver } from '@hookform/resolvers/joi';
import { tagQuery } from '@mca/core/contract/tags';
import { MAX_TAGS } from '@mca/core/transactions';
import { useQueryClient } from '@tanstack/react-query';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';

import { useAction } from '../../../api';
import {
  Button,
  Chip,
  Chips,
  Column,
  ErrorNotice,
  FormField,
  Sheet,
  Text,
  useSubmit,
} from '../../../ui';
import type { Transaction } from '../../ledger/transactions';
import { addTag, openTrip, takeTagOff } from './tags';
import { TAG_INPUT, TagSuggestions } from './TagSuggestions';

interface TransactionTagsProps {
  transaction: Transaction;
  editable: boolean;
}

export function TransactionTags({ transaction, editable }: TransactionTagsProps): ReactNode {
  const { id, tags } = transaction;
  const cache = useQueryClient();
  const [adding, setAdding] = useState(false);
  const remove = useAction((tag: string) => takeTagOff(cache, id, tag));

  return (
    <Column gap="sm" aria-live="polite">
      <Chips>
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
            icon={Plus}
            label="Add a tag"
            disabled={!editable}
            onPress={() => setAdding(true)}
          />
        )}
      </Chips>
      {tags.length >= MAX_TAGS && (
        <Text variant="small" tone="muted">
          A transaction can have {MAX_TAGS} tags. Remove one to add another.
        </Text>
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
  const cache = useQueryClient();
  const form = useForm<{ tag: string }>({
    defaultValues: { tag: '' },
    resolver: joiResolver(tagQuery),
  });
  const typed = useWatch({ control: form.control, name: 'tag' });
  const { submit, busy, error } = useSubmit(form, async ({ tag }) => {
    await addTag(cache, id, tag);
    onClose();
  });

  return (
    <Sheet
      title="Add a tag"
      onClose={onClose}
      footer={
        <>
          <ErrorNotice error={error} />
          <Button label="Add tag" busy={busy} onPress={submit} />
        </>
      }
    >
      <Column>
        <FormField
          {...TAG_INPUT}
          autoFocus
          control={form.control}
          name="tag"
          onSubmitEditing={submit}
        />
        <TagSuggestions
          typed={typed}
          except={tags}
          onChoose={(tag) => {
            form.setValue('tag', tag);
            submit();
          }}
        />
      </Column>
    </Sheet>
  );
}
