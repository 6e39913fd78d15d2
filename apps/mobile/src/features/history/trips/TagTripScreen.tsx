import { addDays, dayOf } from '@mca/core/contract/date-range';
import { tagRange as tagRangeSchema } from '@mca/core/contract/tags';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { api, call, refreshMoney } from '../../../api';
import { Column, DateRangeField, LeaveGuard, Screen, SubmitButton, Text } from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { useTimeZone } from '../../identity/profile';
import { TAG_INPUT, TagSuggestions, tripPath } from '../tags';

/** A link can fill in the `tag`. */
export function TagTripScreen(): ReactNode {
  const { tag: linkedTag = '' } = useLocalSearchParams<{ tag?: string }>();

  const timeZone = useTimeZone();
  const [destination, setDestination] = useState<string>();
  const [noneFound, setNoneFound] = useState(false);
  const [today] = useState(() => dayOf(Date.now(), timeZone));
  const initial = { tag: linkedTag, from: addDays(today, -6), to: today };
  const form = useCheckedForm(tagRangeSchema, initial, async (body, cache) => {
    const { tag: saved, tagged, full } = await call(api.POST('/v1/tags/range', { body }));
    void refreshMoney(cache);
    setNoneFound(tagged + full === 0);
    if (tagged + full > 0) setDestination(tripPath(saved) + (full > 0 ? `?full=${full}` : ''));
  });

  const [tag, from, to] = useWatch({ control: form.control, name: ['tag', 'from', 'to'] });
  const { errors, isDirty } = form.formState;

  // After the render that lets the guard down.
  useEffect(() => {
    if (destination !== undefined) router.dismissTo(destination);
  }, [destination]);

  return (
    <Screen
      title="Tag some days"
      footer={<SubmitButton needsServer label="Tag these days" action={form} />}
    >
      <Text tone="muted">
        Everything on these days gets the tag. Afterwards you can add it to other transactions, or
        take it off any that don't belong.
      </Text>
      <Column gap="sm">
        <DateRangeField
          label="Dates"
          value={{ from, to }}
          timeZone={timeZone}
          error={noneFound ? 'You have no transactions on those days' : errors.to?.message}
          onChange={(range) => {
            form.setValue('from', range.from, { shouldDirty: true });
            form.setValue('to', range.to);
            form.clearErrors('to');
            setNoneFound(false);
          }}
        />
        <Column>
          <FormField {...TAG_INPUT} form={form} name="tag" last />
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
