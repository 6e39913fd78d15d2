import type { operations } from '@mca/core/api';
import type { SignedPayment } from '@mca/core/contract/payment-signature';
import type { Href } from 'expo-router';

import { api, call } from '../../../api';
import type { Transaction } from '../transactions';

type MovementOperation =
  | 'createDeposit'
  | 'createConversion'
  | 'createPayment'
  | 'createCardTransfer'
  | 'replaceCard'
  | 'giveUpRemainder';

type BodyOf<Operation extends MovementOperation> = Omit<
  operations[Operation]['requestBody']['content']['application/json'],
  'id' | 'confirmation'
>;

/** A request to move money, as it is saved on the device: never with its confirmation. */
export type MovementRequest = {
  [Operation in MovementOperation]: {
    readonly operation: Operation;
    readonly body: BodyOf<Operation>;
    /** How to name it should its answer be lost: "€80.00 to Ana Silva". */
    readonly summary: string;
    /** Its form, filled in again, for when its quote has expired. An older app saved none. */
    readonly form?: Href;
  };
}[MovementOperation];

type PaymentBody = operations['createPayment']['requestBody']['content']['application/json'];

/** Gives the proof for a payment, once the payment has its id. */
export type Confirmation = (
  payment: SignedPayment,
) => PaymentBody['confirmation'] | Promise<PaymentBody['confirmation']>;

export interface MovementInput {
  readonly movement: MovementRequest;
  readonly confirmation?: Confirmation;
}

type Expected = NonNullable<PaymentBody['expected']>;

export function summaryOf(movement: MovementRequest | null): string {
  return movement?.summary ?? 'an earlier transaction';
}

/** The terms that the user was shown. Empty for a movement that an older app saved. */
export function expectedBy({ body }: MovementRequest): Expected {
  return 'expected' in body ? { ...body.expected } : {};
}

export function expecting<Kind extends MovementRequest>(movement: Kind, terms: Expected): Kind {
  const expected = { ...expectedBy(movement), ...terms };
  return { ...movement, body: { ...movement.body, expected } };
}

export async function postMovement(
  id: string,
  { movement, confirmation }: MovementInput,
): Promise<Transaction> {
  switch (movement.operation) {
    case 'createDeposit':
      return call(api.POST('/v1/deposits', { body: { ...movement.body, id } }));
    case 'createConversion':
      return call(api.POST('/v1/conversions', { body: { ...movement.body, id } }));
    case 'createCardTransfer':
      return call(api.POST('/v1/card/transfers', { body: { ...movement.body, id } }));
    case 'replaceCard':
      return call(api.POST('/v1/card/replacements', { body: { ...movement.body, id } }));
    case 'giveUpRemainder':
      return call(api.POST('/v1/forfeits', { body: { ...movement.body, id } }));
    case 'createPayment':
      if (confirmation === undefined) throw new TypeError('A payment needs a confirmation');
      return call(
        api.POST('/v1/payments', {
          body: {
            ...movement.body,
            id,
            confirmation: await confirmation({ ...movement.body, id }),
          },
        }),
      );
  }
}
