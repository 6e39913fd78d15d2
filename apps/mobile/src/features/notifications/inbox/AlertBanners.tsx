import X from 'lucide-react-native/icons/x';
import { type ReactNode, useEffect, useState } from 'react';
import { Animated, Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import {
  Column,
  IconButton,
  RADIUS,
  SPACE,
  themedStyles,
  Touchable,
  useAnnouncement,
  useIsSheetOpen,
  useReducedMotion,
} from '../../../ui';
import { AlertSummary } from './AlertSummary';
import { CureButton } from './CureButton';
import { markRead, openAlert } from './open-alert';
import type { Notification } from './queries';
import { useNewAlerts } from './use-new-alerts';

const SHOWN_FOR_MS = 8_000;
const ARRIVAL_MS = 200;
/** A tap that was meant for the screen beneath must not unlock a card. */
const CURE_AFTER_MS = 800;

/** Mounted once, over every screen. Other banners go in as children, so that none covers another. */
export function AlertBanners({ children }: { children: ReactNode }): ReactNode {
  const styles = useStyles();
  const { top } = useSafeAreaInsets();
  const [alerts, dismiss] = useNewAlerts();
  // Under a sheet a banner would be dimmed, out of reach and soon gone, so it waits its turn.
  const shown = useIsSheetOpen() ? [] : alerts;
  return (
    <Column gap="sm" aria-live="polite" style={[styles.stack, { top: top + SPACE.sm }]}>
      {children}
      {shown.map((alert) => (
        <Banner key={alert.id} alert={alert} dismiss={dismiss} />
      ))}
    </Column>
  );
}

interface BannerProps {
  alert: Notification;
  dismiss: (id: string) => void;
}

function Banner({ alert, dismiss }: BannerProps): ReactNode {
  const styles = useStyles();
  const { id, title, body, cure } = alert;
  const [opacity] = useState(() => new Animated.Value(0));
  const [armed, setArmed] = useState(false);
  const drop = useReducedMotion() ? 0 : -SPACE.xl;
  const translateY = opacity.interpolate({ inputRange: [0, 1], outputRange: [drop, 0] });
  useAnnouncement(`${title}. ${body}`);

  useEffect(() => {
    const useNativeDriver = Platform.OS !== 'web';
    Animated.timing(opacity, { toValue: 1, duration: ARRIVAL_MS, useNativeDriver }).start();
    const timer = setTimeout(() => dismiss(id), SHOWN_FOR_MS);
    const arming = setTimeout(() => setArmed(true), CURE_AFTER_MS);
    return () => [timer, arming].forEach(clearTimeout);
  }, [id, dismiss, opacity]);

  function leave(): void {
    dismiss(id);
    markRead(id);
  }

  function open(): void {
    dismiss(id);
    openAlert(alert);
  }

  return (
    <Animated.View role="alert" style={[styles.banner, { opacity, transform: [{ translateY }] }]}>
      <View style={styles.top}>
        <Touchable onPress={open} style={styles.words}>
          <AlertSummary alert={alert} />
        </Touchable>
        <IconButton plain icon={X} label="Dismiss alert" onPress={() => dismiss(id)} />
      </View>
      {cure && (
        <View style={[styles.cure, { pointerEvents: armed ? 'auto' : 'box-only' }]}>
          <CureButton cure={cure} onLeave={leave} />
        </View>
      )}
    </Animated.View>
  );
}

const useStyles = themedStyles((colors) => ({
  stack: {
    position: 'absolute',
    left: SPACE.md,
    right: SPACE.md,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  banner: {
    width: '100%',
    maxWidth: 480,
    borderRadius: RADIUS.tile,
    borderWidth: 1,
    borderColor: colors.divider,
    backgroundColor: colors.raised,
    boxShadow: '0 8px 24px #0B121833',
  },
  top: { flexDirection: 'row', alignItems: 'center' },
  cure: { paddingHorizontal: SPACE.md, paddingBottom: SPACE.md },
  words: { flex: 1, paddingVertical: SPACE.md, paddingLeft: SPACE.md },
}));
