import type { Href } from 'expo-router';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useOnline } from '../../api';
import { Avatar, type Look } from '../basics/Avatar';
import { Row } from '../basics/layout';
import { Text } from '../basics/Text';
import { handlerOf, Touchable } from '../basics/Touchable';

export interface RoundAction {
  readonly label: string;
  readonly icon: LucideIcon;
  readonly to: Href;
  readonly look?: Look;
  readonly onlineOnly?: boolean;
}

/** Up to five ways on from a tab, in one line on any phone. */
export function RoundActions({ actions }: { actions: readonly RoundAction[] }): ReactNode {
  const online = useOnline();
  return (
    <Row gap="xs" style={styles.row}>
      {actions.map(({ label, icon, to, look, onlineOnly = false }) => {
        const disabled = onlineOnly && !online;
        return (
          <Touchable
            key={label}
            disabled={disabled}
            onPress={handlerOf({ to })}
            style={[styles.action, disabled && styles.disabled]}
          >
            <Avatar of={icon} look={look} size={52} />
            <Text variant="label" align="center" maxFontSizeMultiplier={1.1}>
              {label}
            </Text>
          </Touchable>
        );
      })}
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'flex-start', justifyContent: 'space-between' },
  action: { alignItems: 'center', gap: 6 },
  disabled: { opacity: 0.4 },
});
