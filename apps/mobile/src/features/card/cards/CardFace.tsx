import Lock from 'lucide-react-native/icons/lock';
import { type ComponentProps, type ReactNode, useEffect, useState } from 'react';
import { Animated, Easing, Platform, StyleSheet, View } from 'react-native';

import {
  Column,
  Icon,
  Money,
  RADIUS,
  Row,
  SPACE,
  Text,
  themedStyles,
  useBrandName,
  useReducedMotion,
} from '../../../ui';
import { useProfile } from '../../identity/profile';
import { CARD_RATIO, CardArt } from './CardArt';
import { type Card, leadingBalance } from './queries';

const LOCK_MS = 300;

/** Locking drains the card's colour and brings in a padlock. */
export function CardFace({ card, locked }: { card: Card; locked: boolean }): ReactNode {
  const styles = useStyles();
  const brand = useBrandName();
  const holder = useProfile().data?.name;
  const { currency, balanceMinor, more } = leadingBalance(card);
  const reducedMotion = useReducedMotion();
  const [lock] = useState(() => new Animated.Value(locked ? 1 : 0));

  useEffect(() => {
    Animated.timing(lock, {
      toValue: locked ? 1 : 0,
      duration: LOCK_MS,
      easing: Easing.out(Easing.cubic),
      useNativeDriver: Platform.OS !== 'web',
    }).start();
  }, [lock, locked]);

  const landing = [
    { scale: lock.interpolate({ inputRange: [0, 0.75, 1], outputRange: [1.8, 0.92, 1] }) },
    { rotate: lock.interpolate({ inputRange: [0, 1], outputRange: ['-20deg', '0deg'] }) },
  ];

  return (
    <View style={styles.card}>
      <View aria-hidden style={StyleSheet.absoluteFill}>
        <CardArt />
        <Animated.View style={[StyleSheet.absoluteFill, { opacity: lock }]}>
          <CardArt drained />
        </Animated.View>
        <Animated.View
          style={[styles.padlock, { opacity: lock }, !reducedMotion && { transform: landing }]}
        >
          <Icon icon={Lock} tone="onCard" size={24} />
        </Animated.View>
      </View>
      <CardText variant="strong" numberOfLines={2} maxFontSizeMultiplier={1} style={styles.brand}>
        {brand}
      </CardText>
      <Column gap="md">
        <Column>
          <CardText variant="small">Card balance</CardText>
          <Money
            fit
            maxFontSizeMultiplier={1}
            variant="display"
            tone="onCard"
            amountMinor={balanceMinor}
            currency={currency}
          />
          {more !== undefined && <CardText variant="small">{more}</CardText>}
        </Column>
        <Row>
          <CardText numberOfLines={1} style={styles.holder}>
            {holder}
          </CardText>
          <CardText>•••• {card.last4}</CardText>
        </Row>
      </Column>
    </View>
  );
}

/** The card has a fixed shape, so its words grow only a little. */
function CardText(props: ComponentProps<typeof Text>): ReactNode {
  return <Text variant="label" tone="onCard" maxFontSizeMultiplier={1.2} {...props} />;
}

const useStyles = themedStyles((colors) => ({
  card: {
    width: '100%',
    aspectRatio: CARD_RATIO,
    justifyContent: 'space-between',
    padding: SPACE.gutter,
    borderRadius: RADIUS.tile,
    overflow: 'hidden',
    backgroundColor: colors.cardFace,
  },
  // Clear of the coin in the corner.
  brand: { maxWidth: '68%' },
  padlock: {
    position: 'absolute',
    top: SPACE.lg,
    right: SPACE.lg,
    padding: 14,
    borderRadius: RADIUS.round,
    backgroundColor: colors.onAccent,
  },
  holder: { flex: 1 },
}));
