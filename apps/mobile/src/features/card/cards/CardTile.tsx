import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  Column,
  Loaded,
  Money,
  Note,
  Row,
  Skeleton,
  Tile,
  Touchable,
  useIsLargeText,
} from '../../../ui';
import { CARD_RATIO, CardArt } from './CardArt';
import { CardStatusBadge } from './CardStatusBadge';
import { type Card, leadingBalance, useCard } from './queries';
import { useCardStatus } from './safe-mode';

/** The card in brief, for Home. */
export function CardTile(): ReactNode {
  const query = useCard();
  return (
    <Loaded inline query={query} skeleton={<Skeleton height={76} />}>
      {(card) => <Brief card={card} />}
    </Loaded>
  );
}

function Brief({ card }: { card: Card }): ReactNode {
  const status = useCardStatus(card);
  const large = useIsLargeText();
  const { currency, balanceMinor, more } = leadingBalance(card);
  return (
    <Touchable onPress={() => router.navigate('/card')}>
      <Tile>
        <Row>
          {!large && (
            <View aria-hidden style={styles.miniature}>
              <CardArt drained={status === 'locked'} />
            </View>
          )}
          <Column grow>
            <Row gap="sm" apart wrap>
              <Note>Card •••• {card.last4}</Note>
              <CardStatusBadge status={status} />
            </Row>
            <Money fit variant="heading" amountMinor={balanceMinor} currency={currency} />
            {more !== undefined && <Note>{more}</Note>}
          </Column>
        </Row>
      </Tile>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  miniature: { width: 64, aspectRatio: CARD_RATIO, borderRadius: 8, overflow: 'hidden' },
});
