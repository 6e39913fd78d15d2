import { expect, it } from 'vitest';

import { PAYEES, signIn } from '../../../test/client';
import { useFileBank } from '../../../test/use-file-bank';
import { readConfig } from '../../platform/config';

const LONDON = '15:00 Europe/London';
const POUNDS_TO_PORTUGAL = { ...PAYEES.EUR, currency: 'GBP' };

it('counts business days from the export that a payment would catch', async () => {
  const { server, customer } = await useFileBank();
  const user = await customer();
  const estimate = async (payee, now, PAYMENT_CUTOFF?) => {
    const { id } = await user.addPayee(payee);
    Object.assign(server.config, { PAYMENT_CUTOFF });
    await server.advance(Date.parse(now) - server.clock.now().getTime());
    Object.assign(user.tokens, await signIn(server.url, user.email));
    return Object.values(await user.read(`/v1/payees/${id}/arrival`)).join(' ');
  };

  // Monday, a minute either side of 15:00 in summer time, and then with no cut-off known.
  expect(await estimate(PAYEES.EUR, '2026-06-22T13:59Z', LONDON)).toBe(
    'sepa 2026-06-22 2026-06-23',
  );
  expect(await estimate(PAYEES.EUR, '2026-06-22T14:00Z', LONDON)).toBe(
    'sepa 2026-06-23 2026-06-24',
  );
  expect(await estimate(PAYEES.GBP, '2026-06-26T06:00Z')).toBe('domestic 2026-06-29 2026-06-30');
  // Portugal's banks are closed on Tuesday 1 and Tuesday 8 December.
  expect(await estimate(POUNDS_TO_PORTUGAL, '2026-11-30T09:00Z', LONDON)).toBe(
    'international 2026-11-30 2026-12-09',
  );
  // Christmas is a Friday, and Britain takes Boxing Day on the Monday.
  expect(await estimate(PAYEES.GBP, '2026-12-24T16:00Z', LONDON)).toBe(
    'domestic 2026-12-29 2026-12-30',
  );

  Object.assign(server.config, { MODE: 'sandbox', SANDBOX_DELAY_MS: 2000 });
  expect(await estimate(PAYEES.GBP, '2026-12-25T12:00Z')).toBe('simulated 2');
  Object.assign(server.config, { MODE: 'live' });
});

it.each(['15:00', '25:00 UTC', '15:00 Europe/Londres'])('refuses the cut-off %s', (given) => {
  expect(() => readConfig({ PAYMENT_CUTOFF: given })).toThrow('such as 15:00 Europe/London');
});
