import { COUNTRIES } from '@mca/core/bank-details';
import type { ReactNode } from 'react';

import { REGION } from '../../../platform/locale';
import { COUNTRY_OPTIONS, type Form, FormField, FormPicker } from '../../../ui';

type Typed = Record<'line' | 'town' | 'postcode' | 'country', string>;

export function blankAddress(): Typed {
  const country = COUNTRIES.find(({ code }) => code === REGION)?.code ?? '';
  return { line: '', town: '', postcode: '', country };
}

export function AddressFields({
  form,
  countryHint,
}: {
  form: Form<Typed>;
  countryHint: string;
}): ReactNode {
  return (
    <>
      <FormPicker
        form={form}
        name="country"
        label="Country"
        hint={countryHint}
        options={COUNTRY_OPTIONS}
      />
      <FormField
        form={form}
        name="line"
        label="Number and street"
        autoComplete="address-line1"
        autoCapitalize="words"
        next="town"
      />
      <FormField
        form={form}
        name="town"
        label="Town or city"
        autoCapitalize="words"
        next="postcode"
      />
      <FormField
        form={form}
        name="postcode"
        label="Postcode"
        hint="Leave it empty if you have none."
        autoComplete="postal-code"
        autoCapitalize="characters"
        last
      />
    </>
  );
}
