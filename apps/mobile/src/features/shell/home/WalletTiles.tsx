import { CURRENCY_FACTS } from '@mca/core/money';
import WalletIcon from 'lucide-react-native/icons/wallet';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import {
  Button,
  CurrencyFlag,
  EmptyState,
  Loaded,
  Money,
  moneyText,
  Note,
  Row,
  Skeleton,
  SPACE,
  Tile,
  Touchable,
} from '../../../ui';
import { useWallets, type Wallet } from '../../wallets/balances';
import { WalletSheet } from './WalletSheet';

export function WalletTiles(): ReactNode {
  const query = useWallets();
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
            <Row wrap style={styles.grid}>
              {tiles}
            </Row>
            {open && <WalletSheet wallet={open} onClose={() => setOpenId(undefined)} />}
          </>
        );
      }}
    </Loaded>
  );
}

function WalletTile({ wallet, onPress }: { wallet: Wallet; onPress: () => void }): ReactNode {
  const { currency, balanceMinor } = wallet;
  return (
    <Touchable
      aria-label={`${currency} balance, ${moneyText(balanceMinor, currency)}`}
      onPress={onPress}
      style={styles.tile}
    >
      <Tile gap="xs" style={styles.inside}>
        <Row gap="sm">
          <CurrencyFlag currency={currency} size={20} />
          <Note numberOfLines={1} style={styles.name}>
            {CURRENCY_FACTS[currency].name}
          </Note>
        </Row>
        <Money variant="heading" amountMinor={balanceMinor} currency={currency} />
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
  grid: { gap: 0, margin: -SPACE.xs },
  // Two to a line. A long amount, or large text, takes a line of its own.
  tile: { flexGrow: 1, minWidth: '50%', maxWidth: '100%', padding: SPACE.xs },
  inside: { paddingVertical: 10, paddingRight: SPACE.sm },
  // It takes the room that the amount leaves, and never widens the tile.
  name: { width: 0, flexGrow: 1 },
});
