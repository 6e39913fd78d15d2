import { startFactorReset } from '../../identity';
import { audited } from '../../platform/cli';
import { findUser, USER } from './find-user';

export const resetFactors = audited({
  name: 'reset-factors',
  description: "remove a user's second factors after 72 hours, unless they stop it",
  configure: (command) =>
    command
      .argument(...USER)
      .addHelpText(
        'after',
        '\nFor someone who has lost every factor. Check who they are first: afterwards their password\nor their mailbox alone opens the account. They are emailed a link that stops it.',
      ),
  async run(open, [given]) {
    const { context, userId } = await findUser(open, given);
    const dueAt = await startFactorReset(context, userId);
    const text = `The second factors of account ${userId} will be removed at ${dueAt.toISOString()}, unless its owner stops it.`;
    return { record: { userId, dueAt }, text };
  },
});
