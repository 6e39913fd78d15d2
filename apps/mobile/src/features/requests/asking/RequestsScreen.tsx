import { keepPreviousData, useInfiniteQuery, useQueryClient } from '@tanstack/react-query';
import HandCoins from 'lucide-react-native/icons/hand-coins';
import Search from 'lucide-react-native/icons/search';
import { type ReactNode, useState } from 'react';

import { api, call, MONEY, refreshMoney } from '../../../api';
import {
  Button,
  Chip,
  Chips,
  Column,
  EmptyState,
  Loaded,
  Note,
  Screen,
  Section,
  TextField,
  useSettled,
} from '../../../ui';
import { AskedOfYou } from '../answering';
import { Blocked } from './Blocked';
import { RequestRow } from './RequestRow';

/** Fewer than this are quicker to read than to filter. */
const FILTERS_FROM = 7;

export function RequestsScreen(): ReactNode {
  const cache = useQueryClient();
  return (
    <Screen
      title="Requests"
      onRefresh={() => refreshMoney(cache)}
      footer={<Button needsServer label="Request money" to="/requests/new" />}
    >
      <AskedOfYou />
      <OwnRequests />
      <Blocked />
    </Screen>
  );
}

function OwnRequests(): ReactNode {
  const [typed, setTyped] = useState('');
  const [status, setStatus] = useState<'open'>();
  const q = useSettled(typed.trim());
  const query = useInfiniteQuery({
    queryKey: [MONEY, 'requests', q, status],
    queryFn: ({ pageParam: cursor }) =>
      call(api.GET('/v1/requests', { params: { query: { q, status, cursor } } })),
    initialPageParam: '',
    getNextPageParam: ({ nextCursor }) => nextCursor,
    placeholderData: keepPreviousData,
    select: ({ pages }) => pages.flatMap(({ items }) => items),
  });
  const isFiltered = typed !== '' || status !== undefined || query.isPlaceholderData || q !== '';

  if (!isFiltered && query.data?.length === 0) {
    return (
      <EmptyState
        icon={HandCoins}
        title="You haven't asked anyone yet"
        message="Send a link that anyone can pay, or open a purchase or a trip and split it."
      />
    );
  }
  return (
    <Section title="Your requests">
      <Column gap="sm">
        {(isFiltered || (query.data?.length ?? 0) >= FILTERS_FROM) && (
          <>
            <TextField
              icon={Search}
              label="Search requests"
              maxLength={100}
              value={typed}
              onChangeText={setTyped}
            />
            <Chips>
              <Chip label="All" chosen={!status} onPress={() => setStatus(undefined)} />
              <Chip label="Waiting" chosen={status === 'open'} onPress={() => setStatus('open')} />
            </Chips>
          </>
        )}
        <Loaded inline query={query}>
          {(requests) => (
            <Column>
              {requests.length === 0 && <Note>No request matches that.</Note>}
              {requests.map((request) => (
                <RequestRow key={request.id} request={request} />
              ))}
            </Column>
          )}
        </Loaded>
        {query.hasNextPage && (
          <Button
            onlineOnly
            kind="link"
            label="Show earlier ones"
            busy={query.isFetchingNextPage}
            onPress={() => void query.fetchNextPage()}
          />
        )}
      </Column>
    </Section>
  );
}
