import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';

import {
  Column,
  Icon,
  Money,
  moneyText,
  Note,
  rangeText,
  Row,
  Text,
  Tile,
  Touchable,
  useIsLargeText,
} from '../../../ui';
import { openTrip } from '../tags';
import { Budget, Flags, Pace } from './parts';
import { type PlannedTrip, useCurrentTrips } from './queries';
import { heldText, outcomeText, phaseText } from './words';

/** For Home: a trip under way, or one whose leftovers are on offer. */
export function TripTiles(): ReactNode {
  return useCurrentTrips().data?.map((trip) =>
    trip.phase === 'away' ? (
      <TripTile key={trip.id} trip={trip} />
    ) : (
      <Offer key={trip.id} trip={trip} />
    ),
  );
}

export function TripTile({ trip }: { trip: PlannedTrip }): ReactNode {
  const { name, countries, phase, currency, totalMinor, budget } = trip;
  const large = useIsLargeText();
  const when = phase === 'away' ? phaseText(trip) : `${rangeText(trip)} · ${phaseText(trip)}`;
  return (
    <Touchable onPress={() => openTrip(trip.tag)}>
      <Tile gap="sm">
        <Row>
          {!large && <Flags countries={countries} />}
          <Column grow>
            <Text variant="strong" numberOfLines={2}>
              {name}
            </Text>
            <Note>{when}</Note>
          </Column>
          <Icon icon={ChevronRight} tone="muted" size={20} />
        </Row>
        <Row wrap gap="xs" style={{ alignItems: 'baseline' }}>
          <Money variant="heading" amountMinor={totalMinor} currency={currency} />
          <Note>
            {budget ? `spent of ${moneyText(budget.amountMinor, budget.currency)}` : 'spent'}
            {trip.isPartial && ', and some that has no rate'}
          </Note>
        </Row>
        <Budget trip={trip} />
        <Pace trip={trip} />
      </Tile>
    </Touchable>
  );
}

function Offer({ trip }: { trip: PlannedTrip }): ReactNode {
  return (
    <Touchable onPress={() => openTrip(trip.tag)}>
      <Tile>
        <Row>
          <Flags countries={trip.countries} />
          <Column grow>
            <Text variant="strong" numberOfLines={3}>
              Convert the {trip.money.map(heldText).join(' and ')} left from {trip.name}?
            </Text>
            {trip.money.map((money) => (
              <Note key={money.currency}>{outcomeText(money, trip)}</Note>
            ))}
          </Column>
          <Icon icon={ChevronRight} tone="muted" size={20} />
        </Row>
      </Tile>
    </Touchable>
  );
}
