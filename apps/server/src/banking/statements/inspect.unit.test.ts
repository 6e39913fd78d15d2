import { Command } from 'commander';
import { describe, expect, it } from 'vitest';

import { inspectCommand } from './inspect';

const { REFERENCE_DATA } = process.env;

async function inspect(name: string) {
  const command = new Command().argument('<file>');
  command.parse([`${REFERENCE_DATA}/iso20022/${name}.xml`], { from: 'user' });
  const noDatabase = () => Promise.reject(new Error('It needs no database'));
  const { ok, data, text } = await inspectCommand.run(noDatabase, command);
  return { ok, text, ...data };
}

describe.runIf(REFERENCE_DATA)("banks' own sample files", () => {
  it.each([
    ['ing', 'NL08INGB0000001234', '1000.00', 9, '1605.00'],
    ['nordea', 'FI8529501800030574', '200.50', 6, '8800.50'],
  ])('%s adds up', async (name, account, opening, entries, closing) => {
    expect((await inspect(`camt053/${name}`)).statements).toEqual([
      { account, currency: 'EUR', opening, closing, entries, addsUp: true },
    ]);
  });

  it("the second of goldman-uk's statements doesn't", async () => {
    expect(await inspect('camt053/goldman-uk')).toMatchObject({
      ok: false,
      text: expect.stringContaining('total -200.00 GBP while its balance moves by -91.65 GBP'),
      statements: [
        { currency: 'GBP', entries: 0, closing: '68206.51', addsUp: true },
        { currency: 'GBP', entries: 6, addsUp: false },
      ],
    });
  });

  it('genkgo-v8 is refused for its currencies', async () => {
    await expect(inspect('camt053/genkgo-v8')).rejects.toThrow('different currencies, EUR and SEK');
  });

  it.each([
    ['nordea-v3-group-reject', true],
    ['nordea-v3-payment-reject', true],
    ['nordea-v3-txn-reject', true],
    ['cross-river-credit-accepted', false],
    ['goldman-sachs-v3-accepted', false],
  ])('%s has rejected: %s', async (name, rejected) => {
    expect(await inspect(`pain002/${name}`)).toMatchObject({ rejected });
  });
});
