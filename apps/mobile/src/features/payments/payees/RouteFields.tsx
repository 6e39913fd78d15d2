import { missingDetails, PURPOSES, type RouteDetail, routeOf } from '@mca/core/bank-details';
import { Refusal } from '@mca/core/messages';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';

import { type Form, FormField, FormPicker } from '../../../ui/forms';
import type { Payee, PayeeDetails, PayeeValues } from './queries';

type Destination = Pick<PayeeDetails, 'country' | 'currency' | 'accountNumber'>;

const PURPOSE_OPTIONS = Object.entries(PURPOSES).map(([value, title]) => ({ value, title }));

const ASK_FOR: Readonly<Record<RouteDetail, string>> = {
  town: 'Enter their town',
  purpose: 'Choose what the payments are for',
};

interface RouteFieldsProps {
  form: Form<PayeeValues>;
  stored: Payee | undefined;
}

/** The town and the purpose, where banks need them. A town that was given before can be edited. */
export function RouteFields({ form, stored }: RouteFieldsProps): ReactNode {
  const [country, currency, accountNumber] = useWatch({
    control: form.control,
    name: ['country', 'currency', 'accountNumber'],
  });
  const needed = detailsNeeded({ country, currency, accountNumber }, stored);
  const needsTown = needed.includes('town');
  return (
    <>
      {(needsTown || keepsTown(country, stored)) && (
        <FormField
          form={form}
          name="town"
          label={needsTown ? 'Town' : 'Town (optional)'}
          hint={needsTown ? 'Where they live. Banks need it for this payment' : undefined}
          autoCapitalize="words"
          autoComplete="off"
        />
      )}
      {needed.includes('purpose') && (
        <FormPicker
          form={form}
          name="purpose"
          label="Purpose"
          hint="Banks in the UAE ask what payments are for"
          options={PURPOSE_OPTIONS}
        />
      )}
    </>
  );
}

/** Drops what was typed in a field that is no longer shown, and refuses a needed one that is empty. */
export function checkRouteFields(
  values: PayeeDetails,
  stored: Payee | undefined,
): Pick<PayeeDetails, RouteDetail> {
  const needed = detailsNeeded(values, stored);
  const field = needed.find((detail) => !values[detail]);
  if (field) throw Refusal.plain('payee_incomplete', ASK_FOR[field], { field });
  return {
    town: needed.includes('town') || keepsTown(values.country, stored) ? values.town : null,
    purpose: needed.includes('purpose') ? values.purpose : null,
  };
}

/** The server may ask for more, as only it knows which country the money leaves from. */
function detailsNeeded(to: Destination, stored: Payee | undefined): RouteDetail[] {
  if (to.country === '') return [];
  const isUnmoved = stored?.country === to.country && stored.currency === to.currency;
  return [...missingDetails(routeOf(to), {}), ...((isUnmoved ? stored.missingDetails : []) ?? [])];
}

function keepsTown(country: string, stored: Payee | undefined): boolean {
  return stored?.country === country && stored.town !== null;
}
