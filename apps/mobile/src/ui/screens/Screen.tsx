import { useIsFocused } from 'expo-router';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import { type ReactNode, useDeferredValue, useEffect, useState } from 'react';
import {
  KeyboardAvoidingView,
  RefreshControl,
  ScrollView,
  type StyleProp,
  View,
  type ViewStyle,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { focusScreen } from '../../platform/focus';
import { setPageTitle } from '../../platform/page-title';
import { useBrandName } from '../basics/brand';
import { Column, Row } from '../basics/layout';
import { Reveal, useRevealing } from '../basics/reveal';
import { Heading } from '../basics/Text';
import {
  COLUMN_WIDTH,
  SPACE,
  SPREAD_WIDTH,
  themedStyles,
  useIsSpread,
  useIsWide,
} from '../basics/theme';
import { IconButton } from '../controls/Button';
import { OldDataBanner } from '../feedback/OldDataBanner';
import { AfterEntrance } from './entrance';
import { useGoBack } from './navigation';

interface ScreenProps {
  title: string;
  /** A tab, or another screen with nothing behind it: a large title and no Back button. */
  root?: boolean;
  /** Takes the width of two panes, in a window that has it. */
  spread?: boolean;
  /** Stands in the title's place, on a screen whose content has the first heading. */
  masthead?: ReactNode;
  /** Beside the title. */
  actions?: ReactNode;
  /** Stays in view under the content, and above the keyboard. */
  footer?: ReactNode;
  /** False when the content is a list that scrolls by itself, and keeps its own gutters. */
  scroll?: boolean;
  /** Turns on pull to refresh. */
  onRefresh?: () => Promise<unknown>;
  children: ReactNode;
}

export function Screen({
  title,
  root = false,
  spread = false,
  masthead,
  actions,
  ...body
}: ScreenProps): ReactNode {
  const styles = useStyles();
  const { top, bottom, left, right } = useSafeAreaInsets();
  const wide = useIsWide();

  const column = [styles.column, useIsSpread() && spread && styles.spread];

  const clearOfEdges = {
    paddingTop: top + (wide ? SPACE.gutter : 0),
    // Under a tab lies the tab bar, which keeps clear of the home bar itself.
    paddingBottom: root && !body.footer ? 0 : bottom,
    paddingLeft: left,
    paddingRight: right,
  };

  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen}>
      <Column role="main" grow style={clearOfEdges}>
        <Column gap="sm" style={[column, styles.header]}>
          <Row style={styles.titleRow}>
            {!root && <BackButton />}
            {masthead ? (
              <Column grow>{masthead}</Column>
            ) : (
              <Heading
                level={1}
                variant={root ? 'title' : 'heading'}
                numberOfLines={2}
                maxFontSizeMultiplier={root ? 1.15 : 1.4}
                style={styles.title}
              >
                {title}
              </Heading>
            )}
            {actions}
          </Row>
          <OldDataBanner />
        </Column>
        <AfterEntrance>
          <Body {...body} column={column} />
          <PageAnnouncer title={title} />
        </AfterEntrance>
      </Column>
    </KeyboardAvoidingView>
  );
}

interface BodyProps extends Pick<ScreenProps, 'footer' | 'scroll' | 'onRefresh' | 'children'> {
  column: StyleProp<ViewStyle>;
}

function Body({ column, footer, scroll = true, onRefresh, children }: BodyProps): ReactNode {
  const styles = useStyles();
  const wide = useIsWide();
  const pull = usePullToRefresh(onRefresh);
  const { reveal, scrollProps } = useRevealing();
  const [windowHeight, setWindowHeight] = useState(0);
  const [contentHeight, setContentHeight] = useState(0);
  const runsUnderFooter = contentHeight > windowHeight + SPACE.xl;

  return (
    <>
      {scroll ? (
        <ScrollView
          {...scrollProps}
          tabIndex={0}
          keyboardShouldPersistTaps="handled"
          style={wide && footer ? styles.aboveFooter : undefined}
          contentContainerStyle={[column, styles.content]}
          onLayout={({ nativeEvent }) => setWindowHeight(nativeEvent.layout.height)}
          onContentSizeChange={(_width, height) => setContentHeight(height)}
          refreshControl={onRefresh && <RefreshControl {...pull} />}
        >
          <Reveal value={reveal}>{children}</Reveal>
        </ScrollView>
      ) : (
        <View style={[column, styles.list]}>{children}</View>
      )}
      {footer && (
        <View style={[column, styles.footer, runsUnderFooter && styles.ruled]}>{footer}</View>
      )}
    </>
  );
}

/** Names the page and moves the keyboard to it. Kept apart, so that a change of focus redraws nothing else. */
function PageAnnouncer({ title }: { title: string }): ReactNode {
  const inFront = useDeferredValue(useIsFocused());
  const brand = useBrandName();
  useEffect(() => {
    if (inFront) setPageTitle(`${title} · ${brand}`);
  }, [inFront, title, brand]);
  useEffect(() => {
    if (inFront) focusScreen();
  }, [inFront]);
  return null;
}

function BackButton(): ReactNode {
  return <IconButton icon={ArrowLeft} label="Back" onPress={useGoBack()} />;
}

/** The spinner shows for a pull alone, never for a refresh that the app made by itself. */
export function usePullToRefresh(refresh: (() => Promise<unknown>) | undefined): {
  refreshing: boolean;
  onRefresh: () => void;
} {
  const [refreshing, setRefreshing] = useState(false);
  return {
    refreshing,
    onRefresh: () => {
      setRefreshing(true);
      void refresh?.().finally(() => setRefreshing(false));
    },
  };
}

const useStyles = themedStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.background },
  column: {
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    alignSelf: 'center',
    paddingHorizontal: SPACE.gutter,
  },
  spread: { maxWidth: SPREAD_WIDTH, width: '94%' },
  header: { paddingTop: SPACE.md, paddingBottom: SPACE.sm },
  titleRow: { minHeight: 48 },
  title: { flex: 1, minWidth: 0 },
  content: { flexGrow: 1, gap: SPACE.xl, paddingTop: SPACE.sm, paddingBottom: SPACE.xl },
  // In a tall window the button follows the form instead of sitting far below it.
  aboveFooter: { flexGrow: 0 },
  list: { flex: 1, paddingHorizontal: 0 },
  footer: {
    gap: SPACE.sm,
    paddingTop: SPACE.md,
    paddingBottom: SPACE.lg,
    borderTopWidth: 1,
    borderTopColor: colors.background,
  },
  ruled: { borderTopColor: colors.divider },
}));
