import { expect, it } from 'vitest';

import { epcText } from './epc';

const transfer = {
  name: 'Müller Treuhand',
  accountNumber: 'DE89370400440532013000',
  bankCode: null,
  bic: 'COBADEFFXXX',
  reference: 'RF18539007547034',
};

it('has the elements in order, and nothing after the last one', () => {
  expect(epcText(transfer, { currency: 'EUR', amountMinor: 1230n })).toBe(
    'BCD\n002\n1\nSCT\nCOBADEFFXXX\nMüller Treuhand\nDE89370400440532013000\nEUR12.30\n\nRF18539007547034',
  );
});

it('leaves the BIC and the amount empty when there are none, and cuts a long name', () => {
  const text = epcText({ ...transfer, bic: null, name: 'x'.repeat(71) }, { currency: 'EUR' });
  expect(text?.split('\n').slice(4, 8)).toEqual(['', 'x'.repeat(70), transfer.accountNumber, '']);
});

it('is only for euros to an IBAN, within 331 bytes', () => {
  expect(epcText(transfer, { currency: 'GBP' })).toBeUndefined();
  expect(epcText({ ...transfer, accountNumber: '12345678' }, { currency: 'EUR' })).toBeUndefined();
  expect(epcText({ ...transfer, name: '𠮷'.repeat(70) }, { currency: 'EUR' })).toBeUndefined();
});
