import { countryName } from '@mca/core/bank-details';
import { addDays, dayOf } from '@mca/core/contract/date-range';
import { MAX_TRIP_COUNTRIES, tripPlan } from '@mca/core/contract/trips';
import type { Currency } from '@mca/core/money';
import { router, useLocalSearchParams } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, useEffect, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { api, call, refreshMoney } from '../../../api';
import { newId } from '../../../platform/random';
import {
  AmountPanel,
  Chip,
  Chips,
  Column,
  COUNTRY_OPTIONS,
  DateRangeField,
  LeaveGuard,
  Note,
  PickerField,
  PickerSheet,
  Screen,
  SPACE,
  SubmitButton,
  useAmount,
  useWhenInFront,
} from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { useProfile } from '../../identity/profile';
import { WaitingScreen } from '../../wallets/account';
import { bare, tripPath } from '../tags';
import { stayOf } from './periods';
import { type Trip, useTrip } from './queries';

const TITLE = 'Plan a trip';
const USUAL_DAYS = 7;
const MAX_DAYS_AHEAD = 3 * 365;

/** With a `tag` it edits that tag's trip, or makes the tag into one. */
export function PlanTripScreen(): ReactNode {
  const { tag } = useLocalSearchParams<{ tag?: string }>();
  const query = useProfile();
  if (!query.data) return <WaitingScreen title={TITLE} query={query} />;
  const account = { base: query.data.baseCurrency, timeZone: query.data.timeZone };
  return tag ? <FormForTag tag={tag} {...account} /> : <PlanForm {...account} />;
}

interface Account {
  base: Currency;
  timeZone: string;
}

function FormForTag({ tag, ...account }: Account & { tag: string }): ReactNode {
  const query = useTrip(bare(tag));
  return query.data ? (
    <PlanForm trip={query.data} {...account} />
  ) : (
    <WaitingScreen title={TITLE} query={query} />
  );
}

function PlanForm({ trip: loaded, base, timeZone }: Account & { trip?: Trip }): ReactNode {
  // As it was when the form opened, since saving gives a plain tag a plan.
  const [trip] = useState(loaded);
  const plan = trip?.plan;
  const [id] = useState(() => plan?.id ?? newId());
  const [today] = useState(() => dayOf(Date.now(), timeZone));
  const [savedTag, setSavedTag] = useState<string>();
  const whenInFront = useWhenInFront();
  const currency = plan?.budget?.currency ?? base;
  const entry = useAmount(currency, plan?.budget ? BigInt(plan.budget.amountMinor) : undefined);

  const days = plan ??
    (trip && stayOf(trip.byDay)) ?? { from: today, to: addDays(today, USUAL_DAYS - 1) };
  const initial = {
    name: plan?.name ?? bare(trip?.tag ?? ''),
    countries: plan?.countries ?? [],
    from: days.from,
    to: days.to,
  };
  const form = useCheckedForm(tripPlan, initial, async (values, cache) => {
    const { text, minor } = entry;
    if (text.trim() !== '' && minor === undefined) {
      entry.check();
      return;
    }
    const body = {
      ...values,
      budget: minor === undefined ? null : { currency, amountMinor: String(minor) },
    };
    const { tag } = await call(
      plan
        ? api.PUT('/v1/trips/{id}', { params: { path: { id } }, body })
        : api.POST('/v1/trips', { body: { ...body, id, tag: trip?.tag } }),
    );
    void refreshMoney(cache);
    whenInFront(() => setSavedTag(tag));
  });
  const [countries, from, to] = useWatch({
    control: form.control,
    name: ['countries', 'from', 'to'],
  });
  const { errors, isDirty } = form.formState;

  // After the render that lets the guard down.
  useEffect(() => {
    if (savedTag !== undefined) router.dismissTo(tripPath(savedTag));
  }, [savedTag]);

  function setCountries(chosen: string[]): void {
    const { name } = form.getValues();
    // The name follows the countries until the user gives one of their own.
    if (name === '' || name === nameFor(countries)) {
      form.setValue('name', nameFor(chosen));
      form.clearErrors('name');
    }
    form.setValue('countries', chosen, { shouldDirty: true });
    form.clearErrors('countries');
  }

  return (
    <Screen
      title={plan ? 'Edit trip' : TITLE}
      footer={<SubmitButton needsServer label="Save trip" action={form} />}
    >
      <Column gap="sm">
        <Countries value={countries} error={errors.countries?.message} onChange={setCountries} />
        <FormField form={form} name="name" label="Name" autoComplete="off" />
        <DateRangeField
          label="Dates"
          value={{ from, to }}
          presets={[]}
          latest={addDays(today, MAX_DAYS_AHEAD)}
          timeZone={timeZone}
          error={errors.to?.message}
          onChange={(range) => {
            form.setValue('from', range.from, { shouldDirty: true });
            form.setValue('to', range.to, { shouldDirty: true });
            form.clearErrors('to');
          }}
        />
        <AmountPanel
          label="Budget (optional)"
          currency={currency}
          entry={entry}
          hint="For the whole trip, with flights and hotels"
          onSubmit={form.run}
        />
      </Column>
      <Note>
        {trip && !plan
          ? `What has the tag ${trip.tag} stays on it, and new purchases on these days join it.`
          : 'Purchases on these days join the trip by themselves. Rent, subscriptions and spending at home stay out.'}
      </Note>
      <LeaveGuard unsaved={(isDirty || entry.edited) && savedTag === undefined} />
    </Screen>
  );
}

function nameFor(countries: readonly string[]): string {
  return countries.slice(0, 2).map(countryName).join(' and ');
}

interface CountriesProps {
  value: string[];
  error: string | undefined;
  onChange: (countries: string[]) => void;
}

/** The field holds the first country, and chips the others. */
function Countries({ value, error, onChange }: CountriesProps): ReactNode {
  const [isAdding, setAdding] = useState(false);
  const [first, ...others] = value;
  const set = (countries: string[]): void => onChange([...new Set(countries)]);
  return (
    <Column style={first !== undefined && styles.withChips}>
      <PickerField
        label="Country"
        options={COUNTRY_OPTIONS}
        value={first}
        error={error}
        onChange={(country) => set([country, ...others])}
      />
      {first !== undefined && (
        <Chips>
          {others.map((country) => {
            const name = countryName(country);
            const onPress = (): void => set(value.filter((other) => other !== country));
            return (
              <Chip
                key={country}
                chosen
                icon={X}
                label={name}
                spoken={`Remove ${name}`}
                onPress={onPress}
              />
            );
          })}
          {value.length < MAX_TRIP_COUNTRIES && (
            <Chip icon={Plus} label="Add a country" onPress={() => setAdding(true)} />
          )}
        </Chips>
      )}
      {isAdding && (
        <PickerSheet
          label="Add a country"
          options={COUNTRY_OPTIONS}
          value={undefined}
          onChange={(country) => set([...value, country])}
          onClose={() => setAdding(false)}
        />
      )}
    </Column>
  );
}

const styles = StyleSheet.create({ withChips: { paddingBottom: SPACE.lg } });
