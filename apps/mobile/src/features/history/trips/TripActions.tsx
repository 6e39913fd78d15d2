import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import Users from 'lucide-react-native/icons/users';
import { type ReactNode, useState } from 'react';

import { useOnline } from '../../../api';
import { Column, ConfirmButton, ListRow, useGoBack } from '../../../ui';
import { ExpenseReportButton } from '../expenses';
import { BookingsSheet } from './BookingsSheet';
import { deleteTrip, removeTag, type Trip } from './queries';

export function TripActions({ trip: { tag, plan, byDay } }: { trip: Trip }): ReactNode {
  const goBack = useGoBack('/trips');
  const online = useOnline();
  const [isAdding, setAdding] = useState(false);
  const params = { tag };
  return (
    <Column gap="sm">
      <Column>
        <ExpenseReportButton tag={tag} />
        {byDay.length > 0 && (
          <ListRow
            icon={Users}
            title="Split this trip"
            disabled={!online}
            to={{ pathname: '/splits/new', params }}
          />
        )}
        {plan ? (
          <ListRow
            icon={Plus}
            title="Add a booking"
            disabled={!online}
            onPress={() => setAdding(true)}
          />
        ) : (
          <ListRow icon={Plus} title="Tag more days" to={{ pathname: '/tag-trip', params }} />
        )}
        <ListRow
          icon={Pencil}
          title={plan ? 'Edit trip' : 'Make this a trip'}
          to={{ pathname: '/plan-trip', params }}
        />
      </Column>
      {plan ? (
        <ConfirmButton
          onlineOnly
          label="Delete trip"
          question={`Delete ${plan.name}?`}
          message={`Its dates and budget go. Its transactions stay, and keep the tag ${tag}.`}
          answer="Yes, delete it"
          onConfirm={(cache) => deleteTrip(cache, plan.id).then(goBack)}
        />
      ) : (
        <ConfirmButton
          onlineOnly
          label="Remove tag"
          question={`Remove ${tag}?`}
          message="The tag comes off every transaction. The transactions stay."
          answer="Yes, remove it"
          onConfirm={(cache) => removeTag(cache, tag).then(goBack)}
        />
      )}
      {plan && isAdding && <BookingsSheet trip={plan} onClose={() => setAdding(false)} />}
    </Column>
  );
}
