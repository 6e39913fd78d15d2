import { day, name } from '@mca/core/contract/fields';

import {
  approveIdentity,
  checksForOperator,
  describeIdentity,
  refuseIdentity,
} from '../../identity';
import { audited, checked, inColumns, opsCommand } from '../../platform/cli';
import { findUser, USER } from '../commands/find-user';

export const verifyIdentity = audited({
  name: 'verify-identity',
  description: "record that you have checked a customer's identity document",
  configure: (command) =>
    command
      .argument(...USER)
      .requiredOption('--born <day>', 'the date of birth on it, such as 1990-03-14', checked(day))
      .option('--name <name>', "the name on it (default: the account's)", checked(name))
      .option('--correct', 'replace a different date of birth on the account'),
  async run(open, [given], seen) {
    const { context, userId } = await findUser(open, given);
    const verifiedName = await approveIdentity(context, userId, seen);
    const { status, hasAddress } = await describeIdentity(context, userId);
    const rest = hasAddress
      ? ''
      : ' They have yet to give the postal address that live mode needs.';
    const text = `Account ${userId} is verified as ${verifiedName}.${rest}`;
    return { record: { userId, status, hasAddress }, text };
  },
});

export const rejectIdentity = audited({
  name: 'reject-identity',
  description: 'fail an identity check, or take back a verification',
  configure: (command) => command.argument(...USER),
  async run(open, [given]) {
    const { context, userId } = await findUser(open, given);
    await refuseIdentity(context, userId);
    const text = `Account ${userId} is not verified. They may try again, unless you suspend them.`;
    return { record: { userId }, text };
  },
});

export const listIdentityChecks = opsCommand({
  name: 'identity-checks',
  description: 'list the identity checks that need a person',
  async run(open) {
    const items = await checksForOperator((await open()).db);
    const rows = items.map(({ userId, status, changedAt, reference }) => [
      userId,
      status,
      changedAt.toISOString(),
      reference ?? '',
    ]);
    const table = inColumns([['Customer', 'Status', 'Since', "Provider's id"], ...rows]);
    return { data: { items }, text: items.length > 0 ? table : 'No identity check is waiting.' };
  },
});
