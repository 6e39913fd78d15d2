import type { LucideIcon } from 'lucide-react-native';
import Banknote from 'lucide-react-native/icons/banknote';
import ChartLine from 'lucide-react-native/icons/chart-line';
import CreditCard from 'lucide-react-native/icons/credit-card';
import MailX from 'lucide-react-native/icons/mail-x';
import Undo2 from 'lucide-react-native/icons/undo-2';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Avatar, Column, type Look, Note, Row, Text, useIsLargeText } from '../../../ui';
import type { Notification } from './queries';

const KINDS: Record<Notification['kind'], { icon: LucideIcon; look: Look }> = {
  low_balance: { icon: CreditCard, look: 'warning' },
  large_txn: { icon: Banknote, look: 'accent' },
  rate: { icon: ChartLine, look: 'positive' },
  share_failed: { icon: MailX, look: 'warning' },
  deposit_reversed: { icon: Undo2, look: 'warning' },
};

interface AlertSummaryProps {
  alert: Notification;
  /** Shown under the words. */
  when?: string;
  trailing?: ReactNode;
}

/** An alert as the inbox and the banner both show it. Its icon loses its colour once read. */
export function AlertSummary({ alert, when, trailing }: AlertSummaryProps): ReactNode {
  const { icon, look } = KINDS[alert.kind];
  const unread = alert.readAt === null;
  const large = useIsLargeText();
  return (
    <Row style={styles.summary}>
      {!large && <Avatar of={icon} look={unread ? look : 'neutral'} />}
      <Column grow>
        <Text variant={unread ? 'strong' : 'body'}>{alert.title}</Text>
        <Note>{alert.body}</Note>
        {when !== undefined && (
          <Text variant="caption" tone="muted" style={styles.when}>
            {when}
          </Text>
        )}
      </Column>
      {trailing}
    </Row>
  );
}

const styles = StyleSheet.create({
  summary: { alignItems: 'flex-start' },
  when: { paddingTop: 4 },
});
