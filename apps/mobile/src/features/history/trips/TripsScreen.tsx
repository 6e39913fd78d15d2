import { dayOf } from '@mca/core/contract/date-range';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Plane from 'lucide-react-native/icons/plane';
import type { ReactNode } from 'react';

import {
  Avatar,
  Button,
  Column,
  EmptyState,
  ErrorNotice,
  Icon,
  Loaded,
  Note,
  rangeText,
  Row,
  Screen,
  Text,
  Tile,
  Touchable,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { countText, openTrip, type Tag, useTagPages } from '../tags';

export function TripsScreen(): ReactNode {
  const query = useTagPages();
  return (
    <Screen
      title="Trips"
      onRefresh={query.refetch}
      footer={<Button label="Tag a trip" to="/tag-trip" />}
    >
      <Loaded query={query}>
        {(tags) =>
          tags.length === 0 ? (
            <EmptyState
              icon={Plane}
              title="See what a trip really cost"
              message="Tag the days you were away. We add up your spending at the rates you paid."
            />
          ) : (
            <Column gap="md">
              {tags.map((tag) => (
                <TripRow key={tag.tag} {...tag} />
              ))}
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
            </Column>
          )
        }
      </Loaded>
    </Screen>
  );
}

function TripRow({ tag, count, firstAt, lastAt }: Tag): ReactNode {
  const timeZone = useTimeZone();
  const [from, to] = [firstAt, lastAt].map((instant) => dayOf(Date.parse(instant), timeZone));
  return (
    <Touchable onPress={() => openTrip(tag)}>
      <Tile>
        <Row gap="lg">
          <Avatar of={Plane} look="accent" />
          <Column grow>
            <Text variant="heading" numberOfLines={1}>
              {tag}
            </Text>
            <Text variant="small">{rangeText({ from, to })}</Text>
            <Note>{countText(count)}</Note>
          </Column>
          <Icon icon={ChevronRight} tone="muted" size={20} />
        </Row>
      </Tile>
    </Touchable>
  );
}
