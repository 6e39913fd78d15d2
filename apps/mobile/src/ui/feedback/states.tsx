import type { UseQueryResult } from '@tanstack/react-query';
import type { LucideIcon } from 'lucide-react-native';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import Search from 'lucide-react-native/icons/search';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';
import { type DimensionValue, View } from 'react-native';

import { isRefusal, messageOf, probe } from '../../api';
import { Avatar, type Look } from '../basics/Avatar';
import { Column, Row } from '../basics/layout';
import { Heading, Text, type TextProps } from '../basics/Text';
import { RADIUS, SPACE, themedStyles } from '../basics/theme';
import { useAnnouncement } from '../basics/use-announcement';
import { Button } from '../controls/Button';
import { Notice } from './Notice';

interface EmptyStateProps {
  icon: LucideIcon;
  look?: Look;
  title: string;
  /** It stands in for a whole screen, so its title is the page's. */
  isPage?: boolean;
  message?: string;
  /** The one thing to do next. */
  action?: ReactNode;
}

export function EmptyState(props: EmptyStateProps): ReactNode {
  const { icon, look, title, isPage, message, action } = props;
  const styles = useStyles();
  const Title = isPage ? PageTitle : Text;
  return (
    <Column gap="lg" style={styles.empty}>
      <Avatar of={icon} look={look} size={64} />
      <Column gap="xs" aria-live="polite" style={styles.words}>
        <Title variant="heading" align="center">
          {title}
        </Title>
        {message !== undefined && (
          <Text tone="muted" align="center">
            {message}
          </Text>
        )}
      </Column>
      {action}
    </Column>
  );
}

function PageTitle(props: TextProps): ReactNode {
  return <Heading level={1} {...props} />;
}

export function ErrorState({ error, onRetry }: { error: Error; onRetry: () => void }): ReactNode {
  useAnnouncement(messageOf(error));
  // Asking again wouldn't help.
  if (isRefusal(error, 'not_found')) {
    return (
      <View role="alert">
        <EmptyState
          icon={Search}
          title={error.message}
          message="The link may be old or mistyped."
        />
      </View>
    );
  }
  return (
    <View role="alert">
      <EmptyState
        icon={CircleAlert}
        look="negative"
        title="This didn't load"
        message={messageOf(error)}
        action={<Button kind="secondary" label="Retry" onPress={onRetry} />}
      />
    </View>
  );
}

interface SkeletonProps {
  height: number;
  width?: DimensionValue;
}

export function Skeleton({ height, width = '100%' }: SkeletonProps): ReactNode {
  const styles = useStyles();
  return <View style={[styles.bone, { height, width }]} />;
}

export function ListSkeleton({ rows = 4 }: { rows?: number }): ReactNode {
  return (
    <Column gap="gutter">
      {Array.from({ length: rows }, (_, row) => (
        <Row key={row}>
          <Skeleton height={44} width={44} />
          <Column gap="sm" grow>
            <Skeleton height={14} width="55%" />
            <Skeleton height={12} width="35%" />
          </Column>
          <Skeleton height={14} width={64} />
        </Row>
      ))}
    </Column>
  );
}

const WAITS_FOR_CONNECTION = "This will load once you're online.";

interface LoadedProps<Data> {
  query: Pick<UseQueryResult<Data>, 'data' | 'error' | 'isPaused'> & { refetch: () => unknown };
  skeleton?: ReactNode;
  /** How many rows the usual skeleton has. */
  rows?: number;
  /** For one part of a screen: says what is wrong in a strip, and leaves room for the rest. */
  inline?: boolean;
  children: (data: Data) => ReactNode;
}

/** A query's data, even when stale; failing that, its offline, error or loading state. */
export function Loaded<Data>(props: LoadedProps<Data>): ReactNode {
  const { query, skeleton, rows, inline, children } = props;
  if (query.data !== undefined) return children(query.data);
  const retry = (): void => void query.refetch();
  if (query.isPaused) {
    if (inline) return <Notice icon={WifiOff} message={WAITS_FOR_CONNECTION} />;
    return (
      <EmptyState
        icon={WifiOff}
        title="No connection"
        message={WAITS_FOR_CONNECTION}
        action={<Button kind="secondary" label="Retry" onPress={probe} />}
      />
    );
  }
  if (query.error) {
    if (!inline) return <ErrorState error={query.error} onRetry={retry} />;
    return (
      <Notice
        tone="negative"
        message={messageOf(query.error)}
        action={<Button kind="link" label="Retry" onPress={retry} />}
      />
    );
  }
  return (
    <View accessible role="progressbar" aria-label="Loading">
      {skeleton ?? <ListSkeleton rows={rows} />}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  empty: { alignItems: 'center', paddingVertical: SPACE.xxl, paddingHorizontal: SPACE.gutter },
  words: { maxWidth: 320 },
  bone: { borderRadius: RADIUS.tile + 2, backgroundColor: colors.surface },
}));
