import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const PATH = '/v1/account/export';

it("holds the user's data, with amounts as strings and no secret", async () => {
  const user = await server.signUp({ funds: { GBP: 5000 } });
  const { body: payment } = await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 900);
  await user.put(`/v1/transactions/${payment.id}/tags`, { tags: ['#rent'] });

  const { text, headers } = await user.get(PATH);

  expect(headers.get('content-disposition')).toContain('account-data.json');
  expect(JSON.parse(text)).toMatchObject({
    profile: { email: user.email, name: 'Robin Vale' },
    balances: [{ currency: 'GBP', balanceMinor: '4000' }],
    transactions: [{ type: 'deposit' }, { id: payment.id, reference: 'Invoice 7' }],
    payees: [PAYEES.GBP],
    paymentDetails: [{ accountNumber: '01234567' }],
    tags: [{ transactionId: payment.id }],
    rateAlerts: [],
  });
  expect(text).not.toMatch(/hash|argon|token|verify-email#/i);
});

it('has each row once across pages', async () => {
  const user = await server.signUp();
  await server.db.run(sql`
    INSERT INTO transactions (user_id, id, created_at, amount_minor, fee_minor, type, status,
      currency, revision, reference, search_text)
    SELECT ${user.id}, gen_random_uuid(), now(), n, 0, 'deposit', 'failed', 'GBP', 1, '', ''
    FROM generate_series(1, 2000) AS n`);
  const { transactions } = JSON.parse((await user.get(PATH)).text);
  expect(transactions.map(({ amountMinor }) => Number(amountMinor))).toEqual(
    Array.from({ length: 2000 }, (_, index) => index + 1),
  );
});
