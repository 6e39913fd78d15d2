import { router } from 'expo-router';
import Bell from 'lucide-react-native/icons/bell';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { IconButton, RADIUS, Text, themedStyles } from '../../../ui';
import { useActivity } from '../activity';

const MOST_SHOWN = 99;

export function InboxButton(): ReactNode {
  const styles = useStyles();
  const unread = useActivity()?.unreadCount ?? 0;
  const count = unread > MOST_SHOWN ? `${MOST_SHOWN}+` : String(unread);
  return (
    <View>
      <IconButton
        icon={Bell}
        label={unread > 0 ? `Inbox, ${count} unread` : 'Inbox'}
        onPress={() => router.navigate('/inbox')}
      />
      {unread > 0 && (
        <View aria-hidden style={styles.count}>
          <Text variant="caption" tone="onAccent" align="center" allowFontScaling={false}>
            {count}
          </Text>
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  count: {
    position: 'absolute',
    top: -4,
    right: -4,
    minWidth: 22,
    paddingHorizontal: 5,
    paddingVertical: 1,
    borderRadius: RADIUS.round,
    borderWidth: 2,
    borderColor: colors.background,
    backgroundColor: colors.accent,
    pointerEvents: 'none',
  },
}));
