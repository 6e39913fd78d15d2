import type { Schemas } from '@mca/core/api';
import { countryName } from '@mca/core/bank-details';
import { postalAddress } from '@mca/core/contract/profile';
import MapPin from 'lucide-react-native/icons/map-pin';
import { type ReactNode, useState } from 'react';

import { Column, ListRow, Sheet, SubmitButton } from '../../../ui';
import { useCheckedForm } from '../../../ui/forms';
import { AddressFields, blankAddress } from '../../identity/profile/forms';

export type Address = Schemas['PostalAddress'];

interface DeliveryProps {
  address: Address | undefined;
  onChange: (address: Address) => void;
}

/** Where this one card goes, such as a hotel. The profile keeps its own address. */
export function Delivery({ address, onChange }: DeliveryProps): ReactNode {
  const [open, setOpen] = useState(false);
  return (
    <>
      <ListRow
        icon={MapPin}
        title={address ? `Send it to ${address.line}` : 'Where should we send it?'}
        subtitle={
          address
            ? [address.town, address.postcode, countryName(address.country)]
                .filter(Boolean)
                .join(', ')
            : 'Home, or wherever you are staying'
        }
        onPress={() => setOpen(true)}
      />
      {open && <DeliverySheet {...{ address, onChange }} onClose={() => setOpen(false)} />}
    </>
  );
}

function DeliverySheet({
  address,
  onChange,
  onClose,
}: DeliveryProps & { onClose: () => void }): ReactNode {
  const form = useCheckedForm(postalAddress, { ...blankAddress(), ...address }, (typed) => {
    onChange(typed);
    onClose();
    return Promise.resolve();
  });
  return (
    <Sheet
      title="Send the card to"
      onClose={onClose}
      footer={<SubmitButton label="Use this address" action={form} />}
    >
      <Column>
        <AddressFields form={form} countryHint="For this card only." />
      </Column>
    </Sheet>
  );
}
