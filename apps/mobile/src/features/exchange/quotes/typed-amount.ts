// An exchange's typed amount, as a link carries it.
export type Side = 'pay' | 'get';

export interface TypedAmount {
  readonly side: Side;
  readonly amountMinor: bigint;
}

export type AmountParams = Partial<Record<'amountMinor' | 'receivedMinor', string>>;

const MINOR = /^\d{1,15}$/;

export function paramsOf({ side, amountMinor }: TypedAmount): AmountParams {
  return { [side === 'pay' ? 'amountMinor' : 'receivedMinor']: String(amountMinor) };
}

/** ¥900 must never become $900, so an amount is dropped unless its side keeps the link's currency. */
export function typedIn(
  { amountMinor = '', receivedMinor = '' }: AmountParams,
  sameCurrency: Record<Side, boolean>,
): TypedAmount | undefined {
  const side = receivedMinor === '' ? 'pay' : 'get';
  const text = side === 'pay' ? amountMinor : receivedMinor;
  return sameCurrency[side] && MINOR.test(text) ? { side, amountMinor: BigInt(text) } : undefined;
}
