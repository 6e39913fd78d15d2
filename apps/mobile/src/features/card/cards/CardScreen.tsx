import { useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Eye from 'lucide-react-native/icons/eye';
import Plus from 'lucide-react-native/icons/plus';
import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { refreshMoney } from '../../../api';
import {
  Button,
  ButtonPair,
  Column,
  EmptyState,
  ListRow,
  ListSkeleton,
  Loaded,
  Panes,
  Screen,
  Section,
  Skeleton,
  Touchable,
} from '../../../ui';
import { LowBalanceSetting } from '../../notifications/alerts';
import { SandboxBadge, SandboxRow, useCardAvailable } from '../../operations/service';
import { DisputesRow, DoubleChargeNotice } from '../disputes';
import { Holds, RecentCardActivity } from '../purchases';
import { AccountNotices } from './AccountNotices';
import { CardBalances } from './CardBalances';
import { CardFace } from './CardFace';
import { CardStatusBadge } from './CardStatusBadge';
import { MainCurrencyRow } from './MainCurrencyRow';
import { type Card, useCard } from './queries';
import { useCardStatus } from './safe-mode';
import { SafeModeSwitch } from './SafeModeSwitch';

export function CardScreen(): ReactNode {
  if (useCardAvailable()) return <AvailableCard />;
  return (
    <Screen root title="Card">
      <EmptyState
        icon={CreditCard}
        title="The card is unavailable"
        message="This service doesn't offer one. You can still hold, convert and send money."
      />
    </Screen>
  );
}

function AvailableCard(): ReactNode {
  const cache = useQueryClient();
  const query = useCard();
  return (
    <Screen
      root
      spread
      title="Card"
      onRefresh={() => refreshMoney(cache)}
      actions={
        <>
          {query.data && <Status card={query.data} />}
          <SandboxBadge />
        </>
      }
    >
      <Loaded
        query={query}
        skeleton={
          <Column gap="xl">
            <Skeleton height={220} />
            <Skeleton height={52} />
            <ListSkeleton rows={3} />
          </Column>
        }
      >
        {(card) => (
          <Panes>
            <>
              <AccountNotices />
              <FaceAndTransfers card={card} />
              <SafeModeSwitch card={card} />
              <CardBalances card={card} />
            </>
            <>
              <DoubleChargeNotice />
              <Holds />
              <RecentCardActivity />
              <LowBalanceSetting balances={card.balances} />
              <Section title="Manage">
                <MainCurrencyRow card={card} />
                <ListRow
                  icon={Eye}
                  title="Card details"
                  subtitle="For paying online"
                  to="/card-details"
                />
                <ListRow
                  icon={SlidersHorizontal}
                  title="Card controls"
                  subtitle="Limits, wallets and top-ups"
                  to="/card-controls"
                />
                <DisputesRow />
                <ListRow
                  icon={CreditCard}
                  title="Replace card"
                  subtitle="If it's lost or stolen"
                  to="/replace-card"
                />
                <SandboxRow />
              </Section>
            </>
          </Panes>
        )}
      </Loaded>
    </Screen>
  );
}

function Status({ card }: { card: Card }): ReactNode {
  const status = useCardStatus(card);
  return (
    <Column role="status" aria-live="polite">
      <CardStatusBadge status={status} />
    </Column>
  );
}

function FaceAndTransfers({ card }: { card: Card }): ReactNode {
  const status = useCardStatus(card);
  return (
    <Column gap="lg" style={styles.cardWide}>
      <Touchable
        accessibilityHint="Opens the card's details"
        onPress={() => router.navigate('/card-details')}
      >
        <CardFace card={card} locked={status === 'locked'} />
      </Touchable>
      <ButtonPair>
        <Button icon={Plus} label="To card" onlineOnly to="/card-transfer?direction=to_card" />
        <Button
          kind="secondary"
          icon={ArrowUp}
          label="From card"
          onlineOnly
          to="/card-transfer?direction=from_card"
        />
      </ButtonPair>
    </Column>
  );
}

const styles = StyleSheet.create({
  cardWide: { width: '100%', maxWidth: 500, alignSelf: 'center' },
});
