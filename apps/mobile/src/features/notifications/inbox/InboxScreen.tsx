import { router } from 'expo-router';
import Bell from 'lucide-react-native/icons/bell';
import Settings from 'lucide-react-native/icons/settings';
import type { ReactNode } from 'react';
import { FlatList, View } from 'react-native';

import {
  Button,
  EmptyState,
  ErrorState,
  IconButton,
  ListSkeleton,
  Loaded,
  RADIUS,
  Screen,
  SPACE,
  SubmitButton,
  themedStyles,
  Touchable,
  useDayWords,
  usePullToRefresh,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { useActivity } from '../activity';
import { AlertSummary } from './AlertSummary';
import { CureButton } from './CureButton';
import { markRead, openAlert } from './open-alert';
import { type Notification, useInbox, useMarkAllRead } from './queries';

const openSettings = (): void => router.navigate('/alerts');

export function InboxScreen(): ReactNode {
  const styles = useStyles();
  const inbox = useInbox();
  const pull = usePullToRefresh(inbox.refetch);
  const markAllRead = useMarkAllRead();
  const unreadCount = useActivity()?.unreadCount ?? 0;
  const newest = inbox.data?.[0];

  return (
    <Screen
      title="Inbox"
      scroll={false}
      actions={<IconButton icon={Settings} label="Alert settings" onPress={openSettings} />}
      footer={
        newest &&
        unreadCount > 0 && (
          <SubmitButton
            kind="secondary"
            label="Mark all as read"
            action={{ ...markAllRead, run: () => markAllRead.run(newest.id) }}
          />
        )
      }
    >
      <FlatList
        data={inbox.data}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <InboxRow alert={item} />}
        contentContainerStyle={styles.list}
        onEndReached={() => {
          if (inbox.hasNextPage && !inbox.isFetching) void inbox.fetchNextPage();
        }}
        ListEmptyComponent={<Loaded query={inbox}>{() => <NoAlerts />}</Loaded>}
        ListFooterComponent={
          inbox.isFetchNextPageError && !inbox.isFetching ? (
            <ErrorState error={inbox.error} onRetry={() => void inbox.fetchNextPage()} />
          ) : (
            <>{inbox.hasNextPage && <ListSkeleton rows={2} />}</>
          )
        }
        {...pull}
      />
    </Screen>
  );
}

function NoAlerts(): ReactNode {
  return (
    <EmptyState
      icon={Bell}
      title="No alerts yet"
      message="Hear when money arrives, a payment is made, your card is used or a rate reaches your target."
      action={<Button label="Set up alerts" onPress={openSettings} />}
    />
  );
}

function InboxRow({ alert }: { alert: Notification }): ReactNode {
  const styles = useStyles();
  const { momentText } = useDayWords(useTimeZone());
  const unread = alert.readAt === null;
  const when = momentText(alert.createdAt);
  return (
    <>
      <Touchable
        aria-label={`${unread ? 'Unread. ' : ''}${alert.title}. ${alert.body} ${when}`}
        onPress={() => openAlert(alert)}
        style={styles.row}
      >
        <AlertSummary
          alert={alert}
          when={when}
          trailing={<View style={[styles.dot, unread && styles.unread]} />}
        />
      </Touchable>
      {alert.cure && unread && (
        <View style={styles.cure}>
          <CureButton cure={alert.cure} onLeave={() => markRead(alert.id)} />
        </View>
      )}
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  list: { paddingHorizontal: SPACE.gutter, paddingVertical: SPACE.sm },
  row: { paddingVertical: SPACE.md },
  cure: { paddingBottom: SPACE.md },
  dot: { width: 10, height: 10, marginTop: 6, borderRadius: RADIUS.round },
  unread: { backgroundColor: colors.link },
}));
