import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { PASSWORD } from '../../../test/client';
import { askFor, pageText, stateOf } from '../../../test/requests';
import { useFileBank } from '../../../test/use-file-bank';

async function withRequest() {
  const bank = await useFileBank();
  const user = await bank.customer();
  const request = await askFor(user, 'GBP', 5000, { note: 'Invoice 12' });
  return { ...bank, user, request, state: () => stateOf(user, request) };
}

it('is paid in parts by a statement, however its reference is typed', async () => {
  const { user, request, state, statement, ops } = await withRequest();
  const spaced = request.reference.replace(/.{4}/g, '$& ');
  expect(await pageText(request)).toContain(
    `Robin Vale asks for £50.00 Pay by bank transfer Send GBP, and include the reference. Reference ${spaced}`,
  );
  expect(await pageText(request)).toContain('55779911');
  // A deposit of the holder's own, of the same amount, is not what the payer paid.
  const own = await user.deposit('GBP', 2000);

  await statement('GBP', {
    amount: '20.00',
    text: `thx ${spaced.toLowerCase()}`,
    payer: 'Acme Ltd',
  });
  expect(await state()).toEqual(['open', 2000]);
  expect(await pageText(request)).toContain('asks for £30.00');
  expect(await user.row(own)).toMatchObject({ status: 'pending' });

  await statement('GBP', { amount: '30.00', text: `${user.reference}/${request.reference}` });
  expect(await state()).toEqual(['paid', 5000]);
  expect(await pageText(request)).not.toContain('55779911');
  expect(await user.wallets()).toEqual({ GBP: 4900 });
  expect((await user.read('/v1/transactions?q=invoice+acme')).items).toHaveLength(1);
  expect((await ops('reconcile')).currencies).toMatchObject([{ owed: '49.00', breaks: [] }]);
});

it('credits too much, another currency and a cancelled request, and says what came', async () => {
  const { user, request, state, statement } = await withRequest();
  const cancelled = await askFor(user, 'GBP', 900);
  await user.ok('DELETE', `/v1/requests/${cancelled.id}`);

  await statement('EUR', { amount: '60.00', text: request.reference });
  expect(await user.read(`/v1/requests/${request.id}`)).toMatchObject({
    status: 'open',
    paidMinor: '0',
    receipts: [{ currency: 'EUR', amountMinor: '6000', status: 'completed' }],
  });

  await statement(
    'GBP',
    { amount: '55.00', text: request.reference },
    { amount: '4.00', text: cancelled.reference },
  );
  expect([await state(), await stateOf(user, cancelled)]).toEqual([
    ['paid', 5500],
    ['cancelled', 400],
  ]);
  expect((await user.wallets()).GBP).toBe(5800);
});

it('shares one transfer among the requests that it quotes', async () => {
  const { user, request, state, statement } = await withRequest();
  const second = await askFor(user, 'GBP', 3000);
  await statement('GBP', { amount: '70.00', text: `${second.reference}, ${request.reference}` });
  expect([await stateOf(user, second), await state()]).toEqual([
    ['paid', 3000],
    ['open', 4000],
  ]);
});

it('opens again when the bank reverses its receipt, and leaves an equal one paid', async () => {
  const { user, request, state, statement } = await withRequest();
  const equal = await askFor(user, 'GBP', 5000);
  const receipt = { amount: '50.00', text: request.reference };
  await statement('GBP', receipt, { ...receipt, text: equal.reference });

  await statement('GBP', { ...receipt, amount: '-50.00', reversal: true });

  expect([await state(), await stateOf(user, equal)]).toEqual([
    ['open', 0],
    ['paid', 5000],
  ]);
});

it('is erased with its account, and a late receipt waits in suspense', async () => {
  const { server, user, request, statement } = await withRequest();
  await user.ok('POST', '/v1/account/deletion', { password: PASSWORD });

  expect(await pageText(request)).toContain("This link doesn't work");
  expect(await server.db.rows(sql`SELECT note, status FROM money_requests`)).toEqual([
    { note: '', status: 'cancelled' },
  ]);
  expect((await statement('GBP', { amount: '50.00', text: request.reference })).lines).toEqual({
    suspense: 1,
  });
});

it('is refused in a currency that no bank account takes', async () => {
  const { user } = await withRequest();
  await expect(askFor(user, 'THB', 100)).rejects.toThrow('currency_unavailable');
});
