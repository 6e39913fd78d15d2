import { COUNTRIES } from '@mca/core/bank-details';
import type { ReactNode } from 'react';

import { REGION } from '../../../platform/locale';
import { COUNTRY_OPTIONS } from '../../../ui';
import { type Form, FormField, FormPicker } from '../../../ui/forms';

type Typed = Record<'line' | 'town' | 'postcode' | 'country', string>;

export function blankAddress(): Typed {
  const country = COUNTRIES.find(({ code }) => code === REGION)?.code ?? '';
  return { line: '', town: '', postcode: '', country };
}

export function AddressFields<Values extends Typed>(props: {
  form: Form<Values>;
  countryHint: string;
}): ReactNode {
  // The form may have other fields too, which the library's types can't express.
  const form = props.form as unknown as Form<Typed>;
  return (
    <>
      <FormPicker
        form={form}
        name="country"
        label="Country"
        hint={props.countryHint}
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
