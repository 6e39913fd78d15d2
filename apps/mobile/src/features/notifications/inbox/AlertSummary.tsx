import type { LucideIcon } from 'lucide-react-native';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import Banknote from 'lucide-react-native/icons/banknote';
import Bell from 'lucide-react-native/icons/bell';
import ChartLine from 'lucide-react-native/icons/chart-line';
import Check from 'lucide-react-native/icons/check';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Lock from 'lucide-react-native/icons/lock';
import MailX from 'lucide-react-native/icons/mail-x';
import Undo2 from 'lucide-react-native/icons/undo-2';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Avatar, Column, type Look, Note, Row, Text, useIsLargeText } from '../../../ui';
import type { Notification } from './queries';

interface Emblem {
  icon: LucideIcon;
  look: Look;
}

/** Also for a kind that a newer server sends. */
const PLAIN: Emblem = { icon: Bell, look: 'blue' };

const EMBLEMS: Partial<Record<Notification['kind'], Emblem>> = {
  low_balance: { icon: CreditCard, look: 'warning' },
  large_txn: { icon: Banknote, look: 'orange' },
  rate: { icon: ChartLine, look: 'positive' },
  money_in: { icon: ArrowDown, look: 'positive' },
  payment_paid: { icon: Check, look: 'positive' },
  card_spend: { icon: CreditCard, look: 'blue' },
  card_refund: { icon: Undo2, look: 'positive' },
  card_declined: { icon: CreditCard, look: 'negative' },
  payment_failed: { icon: CircleAlert, look: 'negative' },
  payment_returned: { icon: Undo2, look: 'warning' },
  return_reversed: { icon: Undo2, look: 'warning' },
  deposit_failed: { icon: CircleAlert, look: 'negative' },
  account_suspended: { icon: Lock, look: 'negative' },
  account_reinstated: { icon: Check, look: 'positive' },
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
  const { icon, look } = EMBLEMS[alert.kind] ?? PLAIN;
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
