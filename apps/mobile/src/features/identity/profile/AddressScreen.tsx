import { postalAddress } from '@mca/core/contract/profile';
import type { ReactNode } from 'react';

import { api, call } from '../../../api';
import { AddressFields, blankAddress } from './AddressFields';
import { DetailForm } from './DetailForm';

export function AddressScreen(): ReactNode {
  return (
    <DetailForm
      title="Postal address"
      label="Save address"
      schema={postalAddress}
      initial={({ address }) => ({ ...blankAddress(), ...address })}
      save={(body) => call(api.PUT('/v1/profile/address', { body }))}
    >
      {(form) => <AddressFields form={form} countryHint="Where you live." />}
    </DetailForm>
  );
}
