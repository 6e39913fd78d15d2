import { reference as referenceRule } from '@mca/core/contract/payments';
import type { Currency } from '@mca/core/money';
import { type ReactNode, useState } from 'react';

import { isRefusal } from '../../../api';
import { Button, heldOptions, moneyText, TextField } from '../../../ui';
import { ExchangePanels, type TypedAmount, useExchange } from '../../exchange/quotes';
import { SamplePasswordNotice } from '../../identity/profile';
import {
  type Confirmation,
  MovementScreen,
  useChoice,
  useMovement,
  useShownTerm,
} from '../../ledger/movements';
import { type Account } from '../../wallets/account';
import { balanceOf } from '../../wallets/balances';
import { ConfirmPaymentSheet } from '../confirmation';
import {
  ChargesNote,
  feeToPay,
  IncompletePayee,
  isCustomer,
  type Payee,
  PayeeRow,
  useWhyNotPaid,
} from '../payees';
import { PaymentReview } from './PaymentReview';

interface SendFormProps extends Account {
  payee: Payee;
  /** The payee stands for a request, and is not a saved one. */
  payeeKind?: 'request';
  start: { from: Currency; typed: TypedAmount | undefined };
  reference: string;
  onChangeReference: (reference: string) => void;
  /** Above the payee. */
  notice: ReactNode;
}

export function SendForm(props: SendFormProps): ReactNode {
  const { wallets, payeeKind, start, reference, onChangeReference, notice } = props;
  const to = props.payee.currency;
  const [from, setFrom, keepFrom] = useChoice(start.from);
  const [confirming, setConfirming] = useState(false);
  const payment = useMovement();
  const payee = useShownTerm(props.payee, confirming, payment.error);
  const fees = useShownTerm(props.fees, confirming, payment.error);
  const exchange = useExchange(
    {
      purpose: 'payment',
      from,
      to,
      availableMinor: balanceOf(wallets, from),
      feeMinor: feeToPay(payee, fees, from),
      isFree: isCustomer(payee),
    },
    start.typed,
  );
  const obstacle = useWhyNotPaid(props.payee, !payeeKind);
  if (confirming || exchange.edited || start.typed?.side === 'pay') keepFrom();

  const { price, quote } = exchange;
  const referenceError = referenceRule.validate(reference).error?.message;
  const received = price && moneyText(price.receivedMinor, to);
  const label = received === undefined ? 'Send' : `Send ${received}`;

  function review(): void {
    if (!obstacle && exchange.check() && referenceError === undefined) setConfirming(true);
  }

  function send(confirmation: Confirmation): void {
    if (!exchange.check() || price === undefined) return;
    const body = {
      payeeId: payee.id,
      payeeKind,
      currency: from,
      amountMinor: String(price.paidMinor - price.feeMinor),
      quoteId: quote?.id,
      reference,
      expected: { feeMinor: String(price.feeMinor), payeeVersion: payee.version },
    };
    const summary = `${moneyText(price.receivedMinor, to)} to ${payee.name}`;
    const form = {
      pathname: `/send/${payee.id}`,
      params: { ...exchange.params, payeeKind, reference },
    };
    payment.run({ movement: { operation: 'createPayment', body, summary, form }, confirmation });
  }

  if (payee.missingDetails?.length) return <IncompletePayee title="Send" payee={payee} />;
  return (
    <MovementScreen
      title="Send"
      label={label}
      action={{ run: review, busy: false, error: exchange.expiry ?? null }}
      obstacle={obstacle}
      quoting={exchange.loading}
    >
      {notice}
      <PayeeRow payee={payee} />
      <ExchangePanels
        exchange={exchange}
        onSubmit={review}

        fromChoice={{ label: 'Pay from', options: heldOptions(wallets), onChange: setFrom }}
      />
      <ChargesNote payee={payee} />
      <TextField
        label="Reference (optional)"
        hint="They will see this on their statement"
        autoComplete="off"
        value={reference}
        error={referenceError}
        onChangeText={onChangeReference}
        onSubmitEditing={review}
      />
      {!payeeKind && (
        <Button
          kind="link"
          label="Pay later, or repeat"
          to={{
            pathname: '/schedules/new',
            params: { ...exchange.params, payeeId: payee.id, reference },
          }}
        />
      )}
      {confirming && (
        <ConfirmPaymentSheet
          payee={payee}
          label={label}
          action={{ ...payment, run: send, error: exchange.expiry ?? payment.error }}
          onClose={() => setConfirming(false)}
        >
          <PaymentReview
            payee={payee}
            reference={reference.trim()}
            exchange={exchange}
            refusedAsExpired={isRefusal(payment.error, 'quote_expired')}
            onRefresh={payment.reset}
          />
          <SamplePasswordNotice />
        </ConfirmPaymentSheet>
      )}
    </MovementScreen>
  );
}
