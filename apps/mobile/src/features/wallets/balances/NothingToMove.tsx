import { router } from 'expo-router';
import WalletIcon from 'lucide-react-native/icons/wallet';
import type { ReactNode } from 'react';

import { Button, EmptyState } from '../../../ui';

/** Stands in for a form that needs money in a wallet. */
export function NothingToMove(): ReactNode {
  return (
    <EmptyState
      icon={WalletIcon}
      title="Add money first"
      message="Once a deposit has arrived, you can convert it, send it or put it on your card."
      action={<Button label="Add a deposit" onPress={() => router.replace('/deposit')} />}
    />
  );
}
