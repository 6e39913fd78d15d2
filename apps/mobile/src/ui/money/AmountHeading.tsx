import type { ComponentProps, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Avatar } from '../basics/Avatar';
import { Badge } from '../basics/Badge';
import { Column } from '../basics/layout';
import { Note, Text } from '../basics/Text';
import { SPACE } from '../basics/theme';
import { Money } from './Money';

interface AmountHeadingProps {
  avatar: Pick<ComponentProps<typeof Avatar>, 'of' | 'look'>;
  title?: string;
  subtitle?: string;
  /** What the amount is: "You paid". */
  lead?: string;
  amount: Pick<ComponentProps<typeof Money>, 'amountMinor' | 'currency' | 'plus' | 'tone'>;
  status?: ComponentProps<typeof Badge>;
}

/** The top of a screen about one sum of money: who, how much, and how it stands. */
export function AmountHeading({
  avatar,
  title,
  subtitle,
  lead,
  amount,
  status,
}: AmountHeadingProps): ReactNode {
  return (
    <Column gap="md" centred>
      <Avatar {...avatar} size={64} />
      <Column accessible>
        {title ? (
          <Text variant="heading" align="center">
            {title}
          </Text>
        ) : null}
        {subtitle ? <Note align="center">{subtitle}</Note> : null}
      </Column>
      <Column style={styles.amount}>
        {lead ? <Note align="center">{lead}</Note> : null}
        <Money {...amount} fit variant="display" align="center" />
        <Column centred aria-live="polite" style={status && styles.status}>
          {status && <Badge {...status} />}
        </Column>
      </Column>
    </Column>
  );
}

const styles = StyleSheet.create({
  amount: { alignSelf: 'stretch' },
  status: { paddingTop: SPACE.sm },
});
