import { CURRENCY_FACTS } from '@mca/core/money';
import WalletIcon from 'lucide-react-native/icons/wallet';
import { type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import {
  Button,
  Column,
  CurrencyFlag,
  EmptyState,
  Loaded,
  Money,
  moneyText,
  Note,
  Row,
  Skeleton,
  SPACE,
  Text,
  Tile,
  Touchable,
  useIsWide,
} from '../../../ui';
import { useWallets, type Wallet } from '../../wallets/balances';
import { WalletSheet } from './WalletSheet';

export function WalletTiles(): ReactNode {
  const query = useWallets();
  const wide = useIsWide();
  const [openId, setOpenId] = useState<string>();
  const open = query.data?.find(({ id }) => id === openId);

  return (
    <Loaded query={query} skeleton={<Skeleton height={124} />}>
      {(wallets) => {
        if (wallets.length === 0) return <NoWallets />;
        const tiles = wallets.map((wallet) => (
          <WalletTile key={wallet.id} wallet={wallet} onPress={() => setOpenId(wallet.id)} />
        ));
        return (
          <>
            {/* A mouse can't swipe, so a wide window wraps the tiles instead. */}
            {wide ? (
              <Row wrap>{tiles}</Row>
            ) : (
              <ScrollView
                horizontal
                showsHorizontalScrollIndicator={false}
                style={styles.strip}
                contentContainerStyle={styles.tiles}
              >
                {tiles}
              </ScrollView>
            )}
            {open && <WalletSheet wallet={open} onClose={() => setOpenId(undefined)} />}
          </>
        );
      }}
    </Loaded>
  );
}

function WalletTile({ wallet, onPress }: { wallet: Wallet; onPress: () => void }): ReactNode {
  const { currency, balanceMinor } = wallet;
  const wide = useIsWide();
  return (
    <Touchable
      aria-label={`${currency} balance, ${moneyText(balanceMinor, currency)}`}
      onPress={onPress}
      style={wide ? styles.wideTile : styles.tile}
    >
      <Tile gap="lg">
        <Row gap="sm">
          <CurrencyFlag currency={currency} size={32} />
          <Text variant="strong">{currency}</Text>
        </Row>
        <Column>
          <Money fit={wide} variant="heading" amountMinor={balanceMinor} currency={currency} />
          <Note numberOfLines={1}>{CURRENCY_FACTS[currency].name}</Note>
        </Column>
      </Tile>
    </Touchable>
  );
}

function NoWallets(): ReactNode {
  return (
    <EmptyState
      icon={WalletIcon}
      title="No currencies yet – add your first deposit."
      action={<Button kind="secondary" label="Add a deposit" onlineOnly to="/deposit" />}
    />
  );
}

const styles = StyleSheet.create({
  strip: { flexGrow: 0, marginHorizontal: -SPACE.gutter },
  tiles: { gap: SPACE.md, paddingHorizontal: SPACE.gutter },

  // Narrow enough for a third to show at the edge of a small phone. A long amount widens it.
  tile: { minWidth: 144 },
  wideTile: { flexBasis: '40%', flexGrow: 1, maxWidth: '49%' },
});
