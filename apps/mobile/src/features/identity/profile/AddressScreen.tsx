import { COUNTRIES } from '@mca/core/bank-details';
import { postalAddress } from '@mca/core/contract/profile';
import type { ReactNode } from 'react';

import { api, call } from '../../../api';
import { REGION } from '../../../platform/locale';
import { COUNTRY_OPTIONS, FormField, FormPicker } from '../../../ui';
import { DetailForm } from './DetailForm';

export function AddressScreen(): ReactNode {
  const country = COUNTRIES.find(({ code }) => code === REGION)?.code ?? '';
  return (
    <DetailForm
      title="Postal address"
      label="Save address"
      schema={postalAddress}
      initial={({ address }) => ({ line: '', town: '', postcode: '', country, ...address })}
      save={(body) => call(api.PUT('/v1/profile/address', { body }))}
    >
      {(form) => (
        <>
          <FormPicker
            form={form}
            name="country"
            label="Country"
            hint="Where you live."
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
      )}
    </DetailForm>
  );
}
