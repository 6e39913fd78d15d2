import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Avatar, Column, Heading, type Look, SPACE, Text, useAnnouncement } from '../../../ui';

interface ResultHeadingProps {
  icon: LucideIcon;
  look: Look;
  status: string;
  sentence: string;
  /** The amount. */
  children: ReactNode;
}

/** The top of Result. It changes in place, and says so aloud. */
export function ResultHeading({
  icon,
  look,
  status,
  sentence,
  children,
}: ResultHeadingProps): ReactNode {
  useAnnouncement(`${status}. ${sentence}`);
  return (
    <Column role="status" aria-live="polite" gap="sm" style={styles.heading}>
      <Avatar of={icon} look={look} size={80} />
      <Heading style={styles.status}>{status}</Heading>
      {children}
      <Text tone="muted" align="center">
        {sentence}
      </Text>
    </Column>
  );
}

const styles = StyleSheet.create({
  heading: { alignItems: 'center', paddingTop: SPACE.lg },
  status: { marginTop: SPACE.sm },
});
