import { useQueryClient } from '@tanstack/react-query';
import QrCode from 'lucide-react-native/icons/qr-code';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { refreshMoney } from '../../../api';
import {
  Button,
  Column,
  Loaded,
  Money,
  Note,
  Panes,
  Row,
  Screen,
  Section,
  Skeleton,
  Text,
  useIsLargeText,
  useIsSpread,
} from '../../../ui';
import { AccountNotices, CardTile } from '../../card/cards';
import { useRecentTransactions } from '../../history/list';
import { TripTiles } from '../../history/trips';
import { IdentityNotice } from '../../identity/checks';
import { FactorNotices } from '../../identity/factor-check';
import { FreezeCodePrompt, VerifyEmailPrompt } from '../../identity/security';
import { UnansweredNotices } from '../../ledger/movements';
import { datedRows } from '../../ledger/transactions';
import { InboxButton } from '../../notifications/inbox';
import { SandboxBadge, useCardAvailable } from '../../operations/service';
import { ComingUp } from '../../payments/schedules';
import { AskedOfYou } from '../../requests/answering';
import { useTotal, useWallets } from '../../wallets/balances';
import { HomeActions } from './HomeActions';
import { WalletTiles } from './WalletTiles';

export function HomeScreen(): ReactNode {
  const cache = useQueryClient();
  const cardAvailable = useCardAvailable();
  const large = useIsLargeText();
  const wallets = useWallets();
  // When nothing can load, one message says so in place of four.
  const blocked = wallets.data === undefined && (wallets.isPaused || wallets.errorUpdateCount > 0);

  return (
    <Screen
      root
      spread
      title="Home"
      actions={
        <>
          <SandboxBadge />
          <InboxButton />
        </>
      }
      onRefresh={() => refreshMoney(cache)}
    >
      <VerifyEmailPrompt />
      <IdentityNotice />
      <FactorNotices />
      <FreezeCodePrompt />
      <UnansweredNotices />
      <AccountNotices />
      {blocked ? (
        <Loaded query={wallets}>{() => null}</Loaded>
      ) : (
        <Panes>
          <>
            <Row gap="sm" wrap>
              <Column grow style={large && styles.wholeLine}>
                <TotalBalance />
              </Column>
              <Button kind="link" icon={QrCode} label="Receive" to="/receive" />
            </Row>
            <HomeActions />
            <Column gap="sm">
              <WalletTiles />
              {cardAvailable && <CardTile />}
              <TripTiles />
            </Column>
          </>
          <>
            <AskedOfYou most={3} action={<Button kind="link" label="Requests" to="/requests" />} />
            <ComingUp />
            <RecentTransactions />
          </>
        </Panes>
      )}
    </Screen>
  );
}

function TotalBalance(): ReactNode {
  const query = useTotal();
  return (
    <Loaded inline query={query} skeleton={<Skeleton height={68} width="60%" />}>
      {({ currency, totalMinor, excluded, simulated }) => (
        <Column accessible>
          <Note>
            Total in {currency}
            {simulated && ' · Simulated rates'}
          </Note>
          <Money fit variant="display" amountMinor={totalMinor} currency={currency} />
          {excluded.length > 0 && <Note tone="warning">{excluded.join(', ')} not included</Note>}
        </Column>
      )}
    </Loaded>
  );
}

function RecentTransactions(): ReactNode {
  const query = useRecentTransactions();
  const spread = useIsSpread();
  if (query.data?.length === 0) {
    // On a phone the wallets' own empty state says enough.
    return (
      spread && (
        <Section title="Recent">
          <Text tone="muted">
            Everything you deposit, convert, send and spend will appear here.
          </Text>
        </Section>
      )
    );
  }
  return (
    <Section title="Recent" action={<Button kind="link" label="See all" to="/transactions" />}>
      <Loaded inline query={query} rows={3}>
        {(transactions) => <Column>{datedRows(transactions)}</Column>}
      </Loaded>
    </Section>
  );
}

const styles = StyleSheet.create({
  wholeLine: { minWidth: '100%' },
});
