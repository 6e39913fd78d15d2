import { email, id } from '@mca/core/contract/fields';

import type { Context } from '../../context';
import type { Open } from '../../platform/cli';
import { query } from '../../platform/db';

export const USER = ['<user>', "the user's email address or id"] as const;

export async function findUser(
  open: Open,
  given: string,
): Promise<{ context: Context; userId: string }> {
  const [column, value] = userKey(given);
  const context = await open();
  const users = query.selectFrom('users').select('id').where('deletedAt', 'is', null);
  const user = await context.db.row(users.where(column, '=', value));
  if (!user) throw new Error(`There is no account for ${given}`);
  return { context, userId: user.id };
}

function userKey(given: string): ['id' | 'email', string] {
  const asId = id.validate(given.trim());
  if (!asId.error) return ['id', asId.value];
  const asEmail = email.validate(given);
  if (!asEmail.error) return ['email', asEmail.value];
  throw new Error(`${given} is neither an email address nor a user's id`);
}
