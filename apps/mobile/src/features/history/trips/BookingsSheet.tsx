import { addDays } from '@mca/core/contract/date-range';
import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';

import { api, call, MONEY, refreshMoney, useAction } from '../../../api';
import {
  Avatar,
  Column,
  ErrorNotice,
  Loaded,
  moneyText,
  Note,
  Sheet,
  SwitchRow,
  useDayWords,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { describeTransaction, type Transaction } from '../../ledger/transactions';
import { addTag, takeTagOff } from '../tags';
import type { PlannedTrip } from './queries';

const BOOKED_AHEAD = ['travel', 'hotels', 'car_hire'] as const;
const LATEST_OF_EACH = 8;
const DAYS_AHEAD = 366;

async function fetchBookings({ from }: PlannedTrip): Promise<Transaction[]> {
  const days = { from: addDays(from, -DAYS_AHEAD), to: from, limit: LATEST_OF_EACH };
  const pages = await Promise.all(
    BOOKED_AHEAD.map((category) =>
      call(api.GET('/v1/transactions', { params: { query: { ...days, category } } })),
    ),
  );
  return pages
    .flatMap(({ items }) => items)
    .filter((one) => one.type !== 'card_refund' && !describeTransaction(one).undone)
    .sort((a, b) => b.createdAt.localeCompare(a.createdAt));
}

/** Offers the flights, hotels and cars that were paid for before a trip. */
export function BookingsSheet({
  trip,
  onClose,
}: {
  trip: PlannedTrip;
  onClose: () => void;
}): ReactNode {
  const { tag } = trip;
  const { dayText } = useDayWords(useTimeZone());
  const query = useQuery({
    queryKey: [MONEY, 'bookings', trip.from],
    queryFn: () => fetchBookings(trip),
  });
  const change = useAction(
    async ({ id, isOn }: { id: string; isOn: boolean }, cache) => {
      await (isOn ? addTag : takeTagOff)(cache, id, tag);
      await refreshMoney(cache);
    },
    { queue: 'tags' },
  );

  return (
    <Sheet title="Add a booking" onClose={onClose}>
      <ErrorNotice error={change.error} />
      <Loaded inline query={query}>
        {(bookings) => (
          <Column>
            {bookings.length === 0 && (
              <Note>We found no flight, hotel or car from before this trip.</Note>
            )}
            {bookings.map((booking) => {
              const { title, avatar, headline } = describeTransaction(booking);
              const amount = moneyText(headline.amountMinor, headline.currency);
              return (
                <SwitchRow
                  key={booking.id}
                  brief
                  leading={<Avatar {...avatar} />}
                  title={title}
                  subtitle={`${amount} · ${dayText(booking.createdAt)}`}
                  value={booking.tags.includes(tag)}
                  onChange={(isOn) => change.run({ id: booking.id, isOn })}
                />
              );
            })}
            <Note>To add anything else, open it in Transactions and tag it {tag}.</Note>
          </Column>
        )}
      </Loaded>
    </Sheet>
  );
}
