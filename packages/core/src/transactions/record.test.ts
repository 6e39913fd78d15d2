import { expect, it } from 'vitest';

import { factsOf, flatten } from './record';

const BLANK = {
  ...{
    status: 'completed',
    statusReason: null,
    statusMessage: null,
    reference: '',
    currency: 'GBP',
  },
  ...{ amountMinor: 10_000n, feeMinor: 100n, counterCurrency: null, counterAmountMinor: null },
  ...{ rate: null, walletId: null, payeeId: null, counterparty: null, category: null },
  ...{ country: null, feePurpose: null, paidFrom: null },
};
const IN_YEN = { counterCurrency: 'JPY', counterAmountMinor: 19_000n, rate: '190.00000000' };
const INN = { counterparty: 'さくら旅館', category: 'hotels', country: 'JP' };
const YEN_PART = {
  account: 'card',
  currency: 'JPY',
  amountMinor: '19000',
  coversMinor: '10100',
  rate: IN_YEN.rate,
};
const FORFEIT = { feeMinor: 0n, feePurpose: 'forfeit', counterparty: 'Remainder given up' };

it.each([
  ['deposit', { walletId: 'w', counterparty: 'R Vale' }, '10000 GBP', '9900 GBP'],
  ['conversion', { walletId: 'w', ...IN_YEN }, '10000 GBP', '19000 JPY'],
  ['payment', { payeeId: 'p', counterparty: 'Sam', country: 'GB' }, '10100 GBP', '10000 GBP'],
  ['payment', { walletId: 'w', ...IN_YEN }, '10100 GBP', '19000 JPY'],
  ['card_in', { walletId: 'w' }, '10100 GBP', '10000 GBP'],
  ['card_out', { walletId: 'w' }, '10100 GBP', '10000 GBP'],
  ['card_spend', { ...INN, ...IN_YEN, paidFrom: [YEN_PART] }, '10100 GBP', '10000 GBP'],
  ['card_refund', { ...INN, ...IN_YEN, feeMinor: 0n }, '10000 GBP', '19000 JPY'],
  ['fee', FORFEIT, '10000 GBP', '10000 GBP'],
])('reads what a %s paid and received, and writes the same record', (type, own, paid, received) => {
  const record = { ...BLANK, type, ...own };
  const facts = factsOf(record);
  const text = ({ amountMinor, currency }) => `${amountMinor} ${currency}`;
  expect([text(facts.paid), text(facts.received)]).toEqual([paid, received]);
  expect(flatten(facts)).toEqual(record);
});
