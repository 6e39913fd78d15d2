import { joiResolver } from '@hookform/resolvers/joi';
import { addDays, dayOf } from '@mca/core/contract/date-range';
import { tagRange as tagRangeSchema } from '@mca/core/contract/tags';
import { useQueryClient } from '@tanstack/react-query';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';

import {
  Button,
  Column,
  DateRangeField,
  ErrorNotice,
  FormField,
  LeaveGuard,
  Screen,
  Text,
  useSubmit,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { TAG_INPUT, TagSuggestions, tripPath } from '../tags';
import { type TagRange, tagRange } from './queries';

/** A link can fill in the `tag`. */
export function TagTripScreen(): ReactNode {
  const { tag: linkedTag = '' } = useLocalSearchParams<{ tag?: string }>();
  const cache = useQueryClient();
  const timeZone = useTimeZone();
  const [destination, setDestination] = useState<string>();
  const [today] = useState(() => dayOf(Date.now(), timeZone));
  const form = useForm<TagRange>({
    defaultValues: { tag: linkedTag, from: addDays(today, -6), to: today },
    resolver: joiResolver(tagRangeSchema),
  });
  const [tag, from, to] = useWatch({ control: form.control, name: ['tag', 'from', 'to'] });
  const { errors, isDirty } = form.formState;

  const { submit, busy, error } = useSubmit(form, async (range) => {
    const { tag: saved, tagged, full } = await tagRange(cache, range);
    if (tagged + full === 0)
      form.setError('to', { message: 'You have no transactions on those days' });
    else setDestination(tripPath(saved) + (full > 0 ? `?full=${full}` : ''));
  });

  // After the render that lets the guard down.
  useEffect(() => {
    if (destination !== undefined) router.dismissTo(destination);
  }, [destination]);

  return (
    <Screen
      title="Tag a trip"
      footer={
        <>
          <ErrorNotice error={error} />
          <Button needsServer label="Tag these days" busy={busy} onPress={submit} />
        </>
      }
    >
      <Text tone="muted">
        Everything on these days gets the tag. Afterwards you can add it to a booking you made
        earlier, or take it off something that wasn't part of the trip.
      </Text>
      <Column gap="sm">
        <DateRangeField
          label="Dates"
          value={{ from, to }}
          timeZone={timeZone}
          error={errors.to?.message}
          onChange={(range) => {
            form.setValue('from', range.from, { shouldDirty: true });
            form.setValue('to', range.to);
            form.clearErrors('to');
          }}
        />
        <Column>
          <FormField {...TAG_INPUT} control={form.control} name="tag" onSubmitEditing={submit} />
          <TagSuggestions
            typed={tag}
            except={[tag]}
            onChoose={(chosen) => form.setValue('tag', chosen, { shouldValidate: true })}
          />
        </Column>
      </Column>
      <LeaveGuard unsaved={isDirty && destination === undefined} />
    </Screen>
  );
}
