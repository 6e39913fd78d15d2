import { dayOf } from '@mca/core/contract/date-range';
import { useQueryClient } from '@tanstack/react-query';
import Hash from 'lucide-react-native/icons/hash';
import Plane from 'lucide-react-native/icons/plane';
import type { ReactNode } from 'react';

import { refreshMoney } from '../../../api';
import {
  Button,
  Column,
  EmptyState,
  ErrorNotice,
  ListRow,
  Loaded,
  Note,
  rangeText,
  Screen,
  Section,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { countText, type Tag, tripPath, useTagPages } from '../tags';
import { type PlannedTrip, useTrips } from './queries';
import { TripTile } from './TripTile';

const PHASES = { away: 'Now', ahead: 'Coming up', over: 'Past' } as const;

export function TripsScreen(): ReactNode {
  const cache = useQueryClient();
  const query = useTrips();
  return (
    <Screen
      title="Trips"
      onRefresh={() => refreshMoney(cache)}
      footer={<Button label="Plan a trip" to="/plan-trip" />}
    >
      <Loaded query={query}>
        {(trips) => (
          <>
            {trips.length === 0 && (
              <EmptyState
                icon={Plane}
                title="See what a trip really costs"
                message="Give us the dates and a budget. We add up your spending as you go, at the rates you paid."
              />
            )}
            {Object.entries(PHASES).map(([phase, title]) => {
              const own = trips.filter((trip) => trip.phase === phase);
              // The nearest comes first.
              if (phase === 'ahead') own.reverse();
              return own.length > 0 && <Trips key={phase} title={title} trips={own} />;
            })}
            <Tags trips={trips} />
          </>
        )}
      </Loaded>
    </Screen>
  );
}

function Trips({ title, trips }: { title: string; trips: readonly PlannedTrip[] }): ReactNode {
  return (
    <Section title={title}>
      <Column gap="md">
        {trips.map((trip) => (
          <TripTile key={trip.id} trip={trip} />
        ))}
      </Column>
    </Section>
  );
}

/** Those that are no trip's. */
function Tags({ trips }: { trips: readonly PlannedTrip[] }): ReactNode {
  const query = useTagPages();
  return (
    <Section title="Tags" action={<Button kind="link" label="Tag some days" to="/tag-trip" />}>
      <Loaded inline query={query}>
        {(tags) => {
          const plain = tags.filter(({ tag }) => !trips.some((trip) => trip.tag === tag));
          if (plain.length === 0)
            return <Note>A tag such as #work adds up here in the same way.</Note>;
          return plain.map((tag) => <TagRow key={tag.tag} {...tag} />);
        }}
      </Loaded>
      <ErrorNotice error={query.isFetchNextPageError ? query.error : null} />
      {query.hasNextPage && (
        <Button
          needsServer
          kind="secondary"
          label="Show more"
          busy={query.isFetchingNextPage}
          onPress={() => void query.fetchNextPage()}
        />
      )}
    </Section>
  );
}

function TagRow({ tag, count, firstAt, lastAt }: Tag): ReactNode {
  const timeZone = useTimeZone();
  const [from, to] = [firstAt, lastAt].map((instant) => dayOf(Date.parse(instant), timeZone));
  const subtitle = `${countText(count)} · ${rangeText({ from, to })}`;
  return <ListRow icon={Hash} title={tag} subtitle={subtitle} to={tripPath(tag)} />;
}
