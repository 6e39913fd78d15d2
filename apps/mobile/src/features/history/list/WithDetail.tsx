import { type ComponentType, type ReactNode, useMemo, useState } from 'react';
import { ScrollView, View } from 'react-native';

import { RADIUS, SPACE, themedStyles, useIsSpread } from '../../../ui';
import { DetailPane } from '../../ledger/transactions';
import type { Filters } from './filters';
import { useTransactions } from './queries';

interface WithDetailProps {
  filters: Filters;
  Detail: ComponentType<{ id: string }>;
  /** The list. */
  children: ReactNode;
}

/** In a large window, the list with one of its transactions open beside it. */
export function WithDetail(props: WithDetailProps): ReactNode {
  return useIsSpread() ? <SideBySide {...props} /> : props.children;
}

function SideBySide({ filters, Detail, children }: WithDetailProps): ReactNode {
  const styles = useStyles();
  const [openId, open] = useState<string>();
  const newest = useTransactions(filters).data?.[0];
  // Only once, so that a new arrival never replaces a receipt that is being read.
  if (openId === undefined && newest) open(newest.id);
  const pane = useMemo(() => ({ openId, open }), [openId]);

  return (
    <View style={styles.panes}>
      <View style={styles.half}>
        <DetailPane value={pane}>{children}</DetailPane>
      </View>
      {openId !== undefined && (
        <ScrollView
          key={openId}
          role="region"
          aria-label="Open transaction"
          tabIndex={0}
          keyboardShouldPersistTaps="handled"
          style={[styles.half, styles.frame]}
          contentContainerStyle={styles.detail}
        >
          <Detail id={openId} />
        </ScrollView>
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  panes: { flex: 1, flexDirection: 'row', gap: SPACE.md, paddingRight: SPACE.gutter },
  half: { flex: 1, minWidth: 0 },
  frame: {
    marginBottom: SPACE.gutter,
    borderWidth: 1,
    borderColor: colors.divider,
    borderRadius: RADIUS.tile,
  },
  detail: { gap: SPACE.xl, padding: SPACE.xl },
}));
