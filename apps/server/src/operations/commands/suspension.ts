import { email, id } from '@mca/core/contract/fields';

import { setSuspended } from '../../identity';
import { audited, type AuditedReport, type Open } from '../../platform/cli';
import { query } from '../../platform/db';

const USER = ['<user>', "the user's email address or id"] as const;

export const suspend = audited({
  name: 'suspend',
  description: 'stop a user from moving money or spending on the card',
  configure: (command) =>
    command
      .argument(...USER)
      .addHelpText(
        'after',
        '\nThey can still sign in and read. Settlements, card captures, refunds and incoming money\nstill post. Their payments are left out of new payment files.',
      ),
  run: (open, [user]) => suspendOrReinstate(open, user, true),
});

export const reinstate = audited({
  name: 'reinstate',
  description: 'end a suspension',
  configure: (command) => command.argument(...USER),
  run: (open, [user]) => suspendOrReinstate(open, user, false),
});

async function suspendOrReinstate(
  open: Open,
  given: string,
  suspended: boolean,
): Promise<AuditedReport> {
  const [column, value] = userKey(given);
  const context = await open();
  const users = query.selectFrom('users').select('id').where('deletedAt', 'is', null);
  const user = await context.db.row(users.where(column, '=', value));
  if (!user) throw new Error(`There is no account for ${given}`);

  const changed = await setSuspended(context, user.id, suspended);
  const record = { userId: user.id, changed };
  const state = `${changed ? 'is now' : 'was already'} ${suspended ? 'suspended' : 'active'}`;
  return { record, text: `Account ${user.id} ${state}.` };
}

function userKey(given: string): ['id' | 'email', string] {
  const asId = id.validate(given.trim());
  if (!asId.error) return ['id', asId.value];
  const asEmail = email.validate(given);
  if (!asEmail.error) return ['email', asEmail.value];
  throw new Error(`${given} is neither an email address nor a user's id`);
}
