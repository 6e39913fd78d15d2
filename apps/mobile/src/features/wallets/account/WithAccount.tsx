import { router } from 'expo-router';
import WalletIcon from 'lucide-react-native/icons/wallet';
import type { ReactNode } from 'react';

import { Button, EmptyState, Loaded, Screen, Skeleton } from '../../../ui';
import { useIdentityFirst } from '../../identity/checks';
import { useProfile } from '../../identity/profile';
import { useWallets, type Wallet } from '../balances';
import { type Fee, useFees } from '../fees';

/** What every form that moves money needs before it can open. */
export interface Account {
  readonly wallets: readonly Wallet[];
  readonly fees: readonly Fee[];
  readonly baseCurrency: Wallet['currency'];
}

interface WithAccountProps {
  title: string;
  /** Gives nothing when no wallet has money to move. */
  children: (account: Account) => ReactNode;
}

export function WithAccount({ title, children }: WithAccountProps): ReactNode {
  const wallets = useWallets();
  const fees = useFees();
  const profile = useProfile();
  const identityFirst = useIdentityFirst();

  if (identityFirst) return <Screen title={title}>{identityFirst}</Screen>;
  if (wallets.data && fees.data && profile.data) {
    const { baseCurrency } = profile.data;
    const form = children({ wallets: wallets.data, fees: fees.data, baseCurrency });
    return (
      form ?? (
        <Screen title={title}>
          <NothingToMove />
        </Screen>
      )
    );
  }
  const awaited = [wallets, fees].find(({ data }) => data === undefined) ?? profile;
  return <WaitingScreen title={title} query={awaited} />;
}

interface WaitingScreenProps {
  title: string;
  query: Parameters<typeof Loaded<unknown>>[0]['query'];
}

/** Stands in for a form until the query that it needs has data. */
export function WaitingScreen({ title, query }: WaitingScreenProps): ReactNode {
  return (
    <Screen title={title}>
      <Loaded query={query} skeleton={<Skeleton height={140} />}>
        {() => null}
      </Loaded>
    </Screen>
  );
}

/** Stands in for a form that needs money in a wallet. */
function NothingToMove(): ReactNode {
  return (
    <EmptyState
      icon={WalletIcon}
      title="Add money first"
      message="Once a deposit has arrived, you can convert it, send it or put it on your card."
      action={<Button label="Add a deposit" onPress={() => router.replace('/deposit')} />}
    />
  );
}
