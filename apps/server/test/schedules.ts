import { randomUUID } from 'node:crypto';

import { addDays } from '@mca/core/contract/date-range';

import { PASSWORD, type User } from './client';

/** Five euros a month, from ten days after the account was opened. */
export async function schedulePayment(user: User, payeeId: string) {
  const { createdAt } = await user.read('/v1/profile');
  return user.ok('POST', '/v1/schedules', {
    id: randomUUID(),
    payeeId,
    currency: 'EUR',
    amountMinor: '500',
    repeat: 'monthly',
    startsOn: addDays(createdAt.slice(0, 10), 10),
    confirmation: { password: PASSWORD },
  });
}
