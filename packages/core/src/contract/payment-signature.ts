import { reference } from './payments';

export interface SignedPayment {
  readonly id: string;
  readonly payeeId: string;
  readonly currency: string;
  readonly amountMinor: bigint | string;
  readonly quoteId?: string;
  readonly reference?: string;
  /** These three are a schedule's. */
  readonly repeat?: string;
  readonly startsOn?: string;
  readonly from?: string;
}

export interface SignedPayee {
  readonly name: string;
  readonly country: string | null;
  readonly currency: string;
  readonly accountNumber: string | null;
  readonly bankCode: string | null;
  readonly handle?: string | null;
}

/** The bytes that a device signs. As a JSON array, no field can spill into the next. */
export function paymentToSign(
  payment: SignedPayment,
  payee: SignedPayee,
  nonce: string,
): Uint8Array {
  return new TextEncoder().encode(
    JSON.stringify([
      'multi-currency-account/payment/1',
      nonce,
      payment.id,
      String(payment.amountMinor),
      payment.currency,
      payment.quoteId ?? null,
      // Tidied as the server tidies it, so that both sides see the same text.
      reference.validate(payment.reference ?? '').value,
      payment.payeeId,
      payee.name,
      payee.country,
      payee.currency,
      payee.accountNumber ?? `@${payee.handle ?? ''}`,
      payee.bankCode,
      ...(payment.repeat ? [payment.repeat, payment.startsOn, payment.from ?? null] : []),
    ]),
  );
}
