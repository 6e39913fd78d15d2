import type { LucideIcon } from 'lucide-react-native';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import Info from 'lucide-react-native/icons/info';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { messageOf, Unconfirmed } from '../../api';
import { Icon } from '../basics/Icon';
import { Column, Row } from '../basics/layout';
import { useRevealed } from '../basics/reveal';
import { Text } from '../basics/Text';
import { RADIUS, SPACE, TARGET_SIZE, useColors } from '../basics/theme';
import { useAnnouncement } from '../basics/use-announcement';

interface NoticeProps {
  message: string;
  /** A second line. */
  detail?: string;
  tone?: 'muted' | 'positive' | 'warning' | 'negative';
  icon?: LucideIcon;
  /** A link button. */
  action?: ReactNode;
}

/** A message in a tinted strip. All but the muted kind are announced. */
export function Notice({ message, detail, tone = 'muted', icon, action }: NoticeProps): ReactNode {
  const quiet = tone === 'muted';
  const backgroundColor = useColors()[quiet ? 'surface' : (`${tone}Tint` as const)];
  useAnnouncement(quiet ? undefined : message);
  return (
    <Row style={[styles.notice, { backgroundColor }]}>
      <Icon icon={icon ?? (tone === 'negative' ? CircleAlert : Info)} tone={tone} size={18} />
      <Column
        grow
        style={styles.message}
        role={quiet ? undefined : 'alert'}
        aria-live={quiet ? undefined : 'polite'}
      >
        <Text variant={detail === undefined || quiet ? 'small' : 'label'} tone={tone}>
          {message}
        </Text>
        {detail !== undefined && (
          <Text variant="small" tone={tone}>
            {detail}
          </Text>
        )}
      </Column>
      {action}
    </Row>
  );
}

/** Shows nothing until there is an error, and then scrolls into view. */
export function ErrorNotice({ error }: { error: Error | null | undefined }): ReactNode {
  const revealed = useRevealed();
  if (!error) return null;
  return (
    <View {...revealed}>
      <Notice
        tone={error instanceof Unconfirmed ? 'warning' : 'negative'}
        message={messageOf(error)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { minHeight: TARGET_SIZE, borderRadius: RADIUS.field, paddingHorizontal: SPACE.lg },
  message: { paddingVertical: SPACE.md },
});
