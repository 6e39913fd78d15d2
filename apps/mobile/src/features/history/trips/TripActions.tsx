import { type ReactNode, useState } from 'react';

import { Button, Column, ConfirmButton, useGoBack } from '../../../ui';
import { ExpenseReportButton } from '../expenses';
import { BookingsSheet } from './BookingsSheet';
import { deleteTrip, removeTag, type Trip } from './queries';

export function TripActions({ trip: { tag, plan, byDay } }: { trip: Trip }): ReactNode {
  const goBack = useGoBack('/trips');
  const [isAdding, setAdding] = useState(false);
  const params = { tag };
  return (
    <Column gap="sm">
      <ExpenseReportButton tag={tag} />
      {byDay.length > 0 && (
        <Button
          onlineOnly
          kind="secondary"
          label="Split this trip"
          to={{ pathname: '/splits/new', params }}
        />
      )}
      {plan ? (
        <Button onlineOnly kind="secondary" label="Add a booking" onPress={() => setAdding(true)} />
      ) : (
        <Button kind="secondary" label="Tag more days" to={{ pathname: '/tag-trip', params }} />
      )}
      <Button
        kind="secondary"
        label={plan ? 'Edit trip' : 'Make this a trip'}
        to={{ pathname: '/plan-trip', params }}
      />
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
