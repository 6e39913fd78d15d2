import { signOutEveryone, signOutUser } from '../../identity';
import { audited } from '../../platform/cli';
import { findUser, USER } from './find-user';

export const signOut = audited({
  name: 'sign-out',
  description: "end a user's sessions on every device",
  configure: (command) => command.argument(...USER),
  async run(open, [given]) {
    const { context, userId } = await findUser(open, given);
    await signOutUser(context, userId);
    return { record: { userId }, text: `Account ${userId} is signed out of every device.` };
  },
});

export const signOutAll = audited({
  name: 'sign-out-everyone',
  description: "end every user's sessions",
  async run(open) {
    const sessions = await signOutEveryone(await open());
    return { record: { sessions }, text: `Everyone is signed out. Sessions ended: ${sessions}.` };
  },
});
