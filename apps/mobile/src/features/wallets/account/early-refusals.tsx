// What the server would refuse whatever the amount, said before the user confirms.
import { MAX_WALLETS } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { messageOf } from '../../../api';
import { Button, heldOptions, Notice, PickerSheet } from '../../../ui';
import { useService } from '../../operations/service';
import { useWallets, type Wallet } from '../balances';

/** Why no wallet can take this currency, with a way on. Undefined if one can. */
export function useWhyNotHeld(currency: Currency): ReactNode {
  const wallets = useWallets().data ?? [];
  const banked = useService().data?.bankCurrencies;

  if (wallets.some((wallet) => wallet.currency === currency)) return undefined;
  // The lev is held as a fixed part of a euro.
  if (banked && currency !== 'BGN' && !banked.includes(currency)) {
    const refusal = new Refusal('currency_unavailable', { currency });
    return <Unavailable refusal={refusal} banked={banked} />;
  }
  return wallets.length >= MAX_WALLETS ? <NoRoom wallets={wallets} /> : undefined;
}

/** Why this currency can't come from a bank or go to one. Undefined if it can. */
export function useWhyNotBanked(currency: Currency, remedy?: ReactNode): ReactNode {
  const banked = useService().data?.bankCurrencies;
  if (!banked || banked.includes(currency)) return undefined;
  const refusal =
    currency === 'BGN'
      ? new Refusal('currency_replaced')
      : new Refusal('currency_unavailable.bank', { currency });
  return <Unavailable refusal={refusal} banked={banked} remedy={remedy} />;
}

interface UnavailableProps {
  refusal: Refusal;
  banked: readonly Currency[];
  remedy?: ReactNode;
}

function Unavailable({ refusal, banked, remedy }: UnavailableProps): ReactNode {
  const detail = `You can use ${banked.join(', ')}.`;
  return <Notice tone="warning" message={messageOf(refusal)} detail={detail} action={remedy} />;
}

function NoRoom({ wallets }: { wallets: readonly Wallet[] }): ReactNode {
  const [choosing, setChoosing] = useState(false);

  function close(chosen: Currency): void {
    const wallet = wallets.find(({ currency }) => currency === chosen);
    if (wallet) router.navigate(`/close-wallet/${wallet.id}`);
  }

  return (
    <>
      <Notice
        tone="warning"
        message={messageOf(new Refusal('wallet_limit', { most: MAX_WALLETS }))}
        detail="Choose one that you hold, or make room."
        action={<Button kind="link" label="Close one" onPress={() => setChoosing(true)} />}
      />
      {choosing && (
        <PickerSheet
          label="Close a wallet"
          options={heldOptions(wallets)}
          value={undefined}
          onChange={close}
          onClose={() => setChoosing(false)}
        />
      )}
    </>
  );
}
