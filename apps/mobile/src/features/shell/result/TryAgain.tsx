import type { Currency } from '@mca/core/money';
import { type ReactNode, useState } from 'react';

import { type Action, isRefusal, NoAnswer } from '../../../api';
import {
  Button,
  DetailRow,
  ErrorNotice,
  feeText,
  Loaded,
  Notice,
  Sheet,
  SubmitButton,
  Text,
  Tile,
} from '../../../ui';
import {
  areTermsChanged,
  type Confirmation,
  expectedBy,
  expecting,
  type MovementInput,
  type MovementRequest,
  useDiscard,
  useRetry,
  useShownTerm,
} from '../../ledger/movements';
import { ConfirmPaymentSheet, PayeeDetails } from '../../payments/confirmation';
import { isCustomer, usePayees, useRequestLink } from '../../payments/payees';
import { type Fee, feeOf, useFees } from '../../wallets/fees';

interface TryAgainProps {
  id: string;
  movement: MovementRequest;
  /** Whether the server has said that it has no such id. */
  missing: boolean;
}

export function TryAgain({ id, movement: saved, missing }: TryAgainProps): ReactNode {
  const retry = useRetry(id);
  const { movement, feeRow } = useShownFee(saved, retry.error);
  const [confirming, setConfirming] = useState(false);
  // Behind the sheet, the screen says what is known.
  if (confirming && retry.error instanceof NoAnswer) setConfirming(false);

  function confirm(): void {
    retry.reset();
    setConfirming(true);
  }

  if (isRefusal(retry.error, 'quote_expired')) {
    return <Requote id={id} movement={saved} expiry={retry.error} />;
  }
  return (
    <>
      {(missing || retry.busy) && (
        <>
          {!confirming && <ErrorNotice error={retry.error} />}
          {feeRow}
          <Button
            label="Try again"
            onlineOnly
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

/** Discards the try whose rate has gone, and opens its form again with a new rate. */
function Requote(props: { id: string; movement: MovementRequest; expiry: Error }): ReactNode {
  const { id, movement, expiry } = props;
  const emptyForm =
    movement.operation === 'createPayment' ? `/send/${movement.body.payeeId}` : '/convert';
  const refresh = useDiscard({ id, movement }, movement.form ?? emptyForm);
  return (
    <SubmitButton
      onlineOnly
      label="Refresh"
      action={{ ...refresh, error: refresh.error ?? expiry }}
    />
  );
}

/** The fee that the user first agreed to, until the server refuses it, and then the schedule's. */
function useShownFee(
  saved: MovementRequest,
  error: Error | null,
): { movement: MovementRequest; feeRow: ReactNode } {
  const fees = useFees().data;
  const charge = chargeOf(saved);
  const payeeId = saved.operation === 'createPayment' ? saved.body.payeeId : undefined;
  const isFree = usePayees().data?.some((payee) => payee.id === payeeId && isCustomer(payee));
  const scheduled =
    fees && charge && String(isFree ? 0n : feeOf(fees, charge.type, charge.currency));
  const agreed = areTermsChanged(error) ? undefined : expectedBy(saved).feeMinor;
  const feeMinor = useShownTerm(agreed ?? scheduled, true, error);

  if (charge === undefined || feeMinor === undefined) return { movement: saved, feeRow: null };
  return {
    movement: expecting(saved, { feeMinor }),
    feeRow: <DetailRow label="Fee" value={feeText(BigInt(feeMinor), charge.currency)} />,
  };
}

/** Which fee of the schedule it pays. Undefined when it has none, or a quote has fixed it. */
function chargeOf({
  operation,
  body,
}: MovementRequest): { type: Fee['type']; currency: Currency } | undefined {
  switch (operation) {
    case 'createDeposit':
      return { type: 'deposit', currency: body.currency };
    case 'createPayment':
      return body.quoteId || body.payeeKind
        ? undefined
        : { type: 'payment', currency: body.currency };
    case 'createCardTransfer':
      return {
        type: body.direction === 'to_card' ? 'card_in' : 'card_out',
        currency: body.currency,
      };
    case 'replaceCard':
      return body.currency && { type: 'card_replacement', currency: body.currency };
    case 'createConversion':
    case 'giveUpRemainder':
      return undefined;
  }
}

interface ConfirmAgainProps {
  payment: Extract<MovementRequest, { operation: 'createPayment' }>;
  retry: Action<MovementInput>;
  onClose: () => void;
  /** More rows, under the payee's. */
  children: ReactNode;
}

/** Bank details are never saved on the device, so this shows the payee as the server has them. */
function ConfirmAgain({ payment, retry, onClose, children }: ConfirmAgainProps): ReactNode {
  const payees = usePayees();
  const { payeeId, payeeKind } = payment.body;
  const request = useRequestLink(payeeKind && payeeId);
  const latest = request.data?.payee ?? payees.data?.find(({ id }) => id === payeeId);
  const payee = useShownTerm(latest, true, retry.error);

  if (payee === undefined) {
    return (
      <Sheet title="Confirm payment" onClose={onClose}>
        <Loaded<unknown> query={payeeKind ? request : payees}>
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
