import { useQueryClient } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';

import { type Action, NoAnswer, useAction, useOnline } from '../../../api';
import {
  Button,
  DetailRow,
  ErrorNotice,
  feeText,
  Loaded,
  Notice,
  Sheet,
  Text,
  Tile,
} from '../../../ui';
import { type Confirmation, ConfirmPaymentSheet, PayeeDetails } from '../../payments/confirmation';
import { usePayees } from '../../payments/payees';
import { feeOf, useFees } from '../../wallets/fees';
import { chargeOf, expectedBy, expecting, type Movement } from './movement';
import { settle, useJournal } from './unanswered';
import { useAttempt } from './use-attempt';
import type { Order } from './use-movement';
import { areTermsChanged, useShownTerm } from './use-shown-term';

interface TryAgainProps {
  id: string;
  movement: Movement;
  /** Whether the server has said that it has no such id. */
  missing: boolean;
}

/** Sends the same id again. A refusal leaves it unanswered, since the first try could still land. */
export function TryAgain({ id, movement: saved, missing }: TryAgainProps): ReactNode {
  const online = useOnline();
  const cache = useQueryClient();
  const journal = useJournal();
  const attempt = useAttempt();
  const retry = useAction(async ({ movement, confirmation }: Order) =>
    settle(cache, journal, await attempt(id, movement, confirmation)),
  );
  const { movement, feeRow } = useShownFee(saved, retry.error);
  const [confirming, setConfirming] = useState(false);
  // Behind the sheet, the screen says what is known.
  if (confirming && retry.error instanceof NoAnswer) setConfirming(false);

  function confirm(): void {
    retry.reset();
    setConfirming(true);
  }

  return (
    <>
      {(missing || retry.busy) && (
        <>
          {!confirming && <ErrorNotice error={retry.error} />}
          {feeRow}
          <Button
            label="Try again"
            disabled={!online}
            busy={retry.busy}
            onPress={
              movement.operation === 'createPayment' ? confirm : () => retry.run({ movement })
            }
          />
        </>
      )}
      {confirming && movement.operation === 'createPayment' && (
        <ConfirmAgain payment={movement} retry={retry} onClose={() => setConfirming(false)}>
          {feeRow}
        </ConfirmAgain>
      )}
    </>
  );
}

/** The fee that the user first agreed to, until the server refuses it, and then the schedule's. */
function useShownFee(
  saved: Movement,
  error: Error | null,
): { movement: Movement; feeRow: ReactNode } {
  const fees = useFees().data;
  const charge = chargeOf(saved);
  const scheduled = fees && charge && String(feeOf(fees, charge.type, charge.currency));
  const agreed = areTermsChanged(error) ? undefined : expectedBy(saved).feeMinor;
  const feeMinor = useShownTerm(agreed ?? scheduled, true, error);

  if (charge === undefined || feeMinor === undefined) return { movement: saved, feeRow: null };
  return {
    movement: expecting(saved, { feeMinor }),
    feeRow: <DetailRow label="Fee" value={feeText(BigInt(feeMinor), charge.currency)} />,
  };
}

interface ConfirmAgainProps {
  payment: Extract<Movement, { operation: 'createPayment' }>;
  retry: Action<Order>;
  onClose: () => void;
  /** More rows, under the payee's. */
  children: ReactNode;
}

/** Bank details are never saved on the device, so this shows the payee as the server has them. */
function ConfirmAgain({ payment, retry, onClose, children }: ConfirmAgainProps): ReactNode {
  const payees = usePayees();
  const latest = payees.data?.find(({ id }) => id === payment.body.payeeId);
  const payee = useShownTerm(latest, true, retry.error);

  if (payee === undefined) {
    return (
      <Sheet title="Confirm payment" onClose={onClose}>
        <Loaded query={payees}>
          {() => <Text>This payee has been deleted, so close this and discard the payment.</Text>}
        </Loaded>
      </Sheet>
    );
  }

  const firstVersion = expectedBy(payment).payeeVersion ?? payee.version;
  const movement = expecting(payment, { payeeVersion: payee.version });
  const run = (confirmation: Confirmation): void => retry.run({ movement, confirmation });
  return (
    <ConfirmPaymentSheet label="Send" payee={payee} action={{ ...retry, run }} onClose={onClose}>
      <Text variant="strong">{payment.summary}</Text>
      {payee.version !== firstVersion && !areTermsChanged(retry.error) && (
        <Notice tone="warning" message="This payee's details have changed since your first try." />
      )}
      <Tile>
        <PayeeDetails payee={payee} />
        {children}
      </Tile>
    </ConfirmPaymentSheet>
  );
}
