import { setSuspended } from '../../identity';
import { audited, type AuditedReport, type Open } from '../../platform/cli';
import { findUser, USER } from './find-user';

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
  const { context, userId } = await findUser(open, given);
  const changed = await setSuspended(context, userId, suspended);
  const record = { userId, changed };
  const state = `${changed ? 'is now' : 'was already'} ${suspended ? 'suspended' : 'active'}`;
  return { record, text: `Account ${userId} ${state}.` };
}
