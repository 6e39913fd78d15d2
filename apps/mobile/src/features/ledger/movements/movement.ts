import type { operations } from '@mca/core/api';
import type { Currency } from '@mca/core/money';

import { api, call } from '../../../api';
import type { Confirmation } from '../../payments/confirmation';
import type { Fee } from '../../wallets/fees';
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
export type Movement = {
  [Operation in MovementOperation]: {
    readonly operation: Operation;
    readonly body: BodyOf<Operation>;
    /** How to name it should its answer be lost: "€80.00 to Ana Silva". */
    readonly summary: string;
  };
}[MovementOperation];

type Expected = NonNullable<BodyOf<'createPayment'>['expected']>;

export function summaryOf(movement: Movement | null): string {
  return movement?.summary ?? 'an earlier transaction';
}

/** The terms that the user was shown. Empty for a movement that an older app saved. */
export function expectedBy({ body }: Movement): Expected {
  return 'expected' in body ? { ...body.expected } : {};
}

export function expecting<Kind extends Movement>(movement: Kind, terms: Expected): Kind {
  const expected = { ...expectedBy(movement), ...terms };
  return { ...movement, body: { ...movement.body, expected } };
}

/** Which fee of the schedule it pays. Undefined when it has none, or a quote has fixed it. */
export function chargeOf({
  operation,
  body,
}: Movement): { type: Fee['type']; currency: Currency } | undefined {
  switch (operation) {
    case 'createDeposit':
      return { type: 'deposit', currency: body.currency };
    case 'createPayment':
      return body.quoteId ? undefined : { type: 'payment', currency: body.currency };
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

export function postMovement(
  id: string,
  movement: Movement,
  confirmation?: Confirmation,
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
          body: { ...movement.body, id, confirmation: confirmation({ ...movement.body, id }) },
        }),
      );
  }
}
