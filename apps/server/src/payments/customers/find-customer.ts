import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { keyedHash, limitPerHour } from '../../identity';
import { query } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

/** Hits and misses alike, so that nobody can list the customers. */
const LOOK_UPS_AN_HOUR = 60;

interface Customer {
  readonly id: string;
  readonly name: string;
}

export async function customerIfAny(
  context: Context,
  askerId: string,
  handle: string,
): Promise<Customer | undefined> {
  await limitPerHour(context, keyedHash(context, 'handle-look-ups', askerId), LOOK_UPS_AN_HOUR);
  return context.db.row(
    query
      .selectFrom('handles')
      .innerJoin('users', 'users.id', 'handles.userId')
      .select(['id', 'name'])
      .where('handle', '=', handle),
  );
}

export async function customerByHandle(
  context: Context,
  askerId: string,
  handle: string,
): Promise<Customer> {
  const customer = await customerIfAny(context, askerId, handle);
  if (!customer) throw new Refusal('handle_unknown', { handle });
  if (customer.id === askerId) throw new Refusal('handle_own');
  return customer;
}

export const findCustomer: Handler<'findCustomer'> = async (context, { userId, params }) => {
  const { name } = await customerByHandle(context, userId, params.handle);
  return { handle: params.handle, name: shortened(name) };
};

/** "Robin V": enough for a payer to know a friend by, and too little to trace a stranger. */
function shortened(name: string): string {
  const [given = '', ...rest] = name.split(' ');
  const [initial] = new Intl.Segmenter().segment(rest.at(-1) ?? '');
  return initial ? `${given} ${initial.segment}` : given;
}
