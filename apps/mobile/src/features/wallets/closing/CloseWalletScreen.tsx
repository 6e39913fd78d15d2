import type { Schemas } from '@mca/core/api';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { api, MONEY, useRead } from '../../../api';
import {
  Button,
  Column,
  ConfirmSheet,
  moneyText,
  Notice,
  Screen,
  SubmitButton,
  Text,
  useReturnHere,
} from '../../../ui';
import { Obstacles, useCloseWallet } from '../../identity/privacy';
import { UnansweredNotices, useMovement } from '../../ledger/movements';
import { WaitingScreen } from '../account';

export function CloseWalletScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useRead(
    [MONEY, 'wallet-closure', id],
    () => api.GET('/v1/wallets/{id}/closure', { params: { path: { id } } }),
    { staleTime: 0 },
  );
  if (query.data === undefined) return <WaitingScreen title="Close wallet" query={query} />;
  return <Closing walletId={id} {...query.data} />;
}

type ClosingProps = Schemas['WalletClosure'] & { walletId: string };

function Closing({ walletId, ...closure }: ClosingProps): ReactNode {
  const { currency, remainderMinor, convertsTo, canSend, obstacles } = closure;
  const close = useCloseWallet(walletId);
  const forfeit = useMovement();
  // The amount that was put to the user, which is all that the server may take.
  const [askedMinor, setAskedMinor] = useState<string>();
  const hasRemainder = BigInt(remainderMinor) > 0n;

  const convert = `/convert?from=${currency}${convertsTo ? `&to=${convertsTo}` : ''}`;
  const send = `/send?from=${currency}`;
  useReturnHere(`/close-wallet/${walletId}`);

  function giveUp(amountMinor: string): void {
    const summary = `closing your ${currency} wallet`;
    forfeit.run({
      movement: { operation: 'giveUpRemainder', body: { walletId, amountMinor }, summary },
    });
  }

  return (
    <Screen
      title={`Close ${currency} wallet`}
      footer={
        <SubmitButton
          needsServer
          kind="danger"
          label="Close wallet"
          disabled={obstacles.length > 0}
          action={hasRemainder ? { ...close, run: () => setAskedMinor(remainderMinor) } : close}
        />
      }
    >
      <UnansweredNotices />
      <Text tone="muted">
        Its transactions and statements stay. Deposit or convert to {currency} whenever you want it
        back.
      </Text>
      {hasRemainder && (
        <Notice
          message={`The ${moneyText(remainderMinor, currency)} left is too little to send, and can't be converted into another of your wallets. Closing the wallet gives it up.`}
        />
      )}
      <Obstacles obstacles={obstacles} walletRemedy={() => (canSend ? send : convert)} />
      {(convertsTo !== null || canSend || hasRemainder) && (
        <Column gap="sm">
          <Button
            needsServer
            kind="secondary"
            label={convertsTo ? `Convert it to ${convertsTo}` : 'Convert it to another currency'}
            to={convert}
          />
          {canSend && <Button needsServer kind="secondary" label="Send it" to={send} />}
        </Column>
      )}
      {askedMinor !== undefined && (
        <ConfirmSheet
          title={`Give up ${moneyText(askedMinor, currency)}?`}
          message="We keep it, and it shows as a fee on your statement. This can't be undone."
          label="Give it up and close"
          action={{ busy: forfeit.busy, error: forfeit.error, run: () => giveUp(askedMinor) }}
          onClose={() => {
            forfeit.reset();
            setAskedMinor(undefined);
          }}
        />
      )}
    </Screen>
  );
}
