// A change needs the password twice and the new mailbox once. The old mailbox can undo it.
import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { commitWrite, query, type SqlTransaction, update } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { confirmPassword } from '../factors/guessing';
import { describeProfile, profileOf } from '../profile/profile';
import { freeze } from '../recovery/freeze';
import { requireRecentFactor } from '../second-factor/ask-again';
import { asCaller } from '../sessions/sessions';
import { addLink, findLink, showInSandbox, underLinkLock, voidLinks } from '../email/links';
import { securityNotice } from '../email/notices';
import { isEmailTaken } from '../email/taken';
import { limitChanges } from './change-details';

export const changeEmail: Handler<'changeEmail'> = async (context, request) => {
  const { userId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  await requireRecentFactor(context, request);
  await limitChanges(context, userId);
  await asCaller(context, request, async (tx) => {
    const { email, emailVerified } = await profileOf(tx, userId);
    if (body.email === email) throw new Refusal('same_email');
    const isTaken = await isEmailTaken(tx, body.email, userId, context.clock.now());
    // A live server tells only the reader of that mailbox, when they come to confirm.
    if (isTaken && context.config.MODE === 'sandbox') throw new Refusal('email_taken.change');

    if (!emailVerified && !isTaken) {
      replaceEmail(tx, userId, body.email, null);
      showInSandbox(context, 'verify-email', addLink(context, tx, userId, 'verify-email'));
      return;
    }
    tx.write(voidLinks(userId, 'confirm-email'));
    const url = addLink(context, tx, userId, 'confirm-email', body.email);
    showInSandbox(context, 'confirm-email', url);
    if (!emailVerified) return;
    const text = 'Nothing changes until the new address confirms. You can cancel it in Profile.';
    const facts = [['New email', body.email]] as const;
    tx.write(securityNotice(context, userId, 'A change of email was asked for', text, facts));
  });
  return describeProfile(context, userId);
};

export const cancelEmailChange: Handler<'cancelEmailChange'> = async (context, { userId }) => {
  await commitWrite(context.db, voidLinks(userId, 'confirm-email'));
  return describeProfile(context, userId);
};

/** It takes the password, or a slip in typing the address would hand the account to a stranger. */
export const confirmEmailChange: Handler<'confirmEmailChange'> = async (context, { body, ip }) => {
  const { id, userId } = await findLink(context, context.db, 'confirm-email', body.token);
  await confirmPassword(context, userId, body.password, { sessionId: id, ip });
  await underLinkLock(context, 'confirm-email', body.token, async (tx, link, user) => {
    await moveTo(context, tx, userId, link.mailbox);
    if (user.emailVerifiedAt) addLink(context, tx, userId, 'undo-email', link.accountEmail);
  });
};

/** Whoever made the change knows the password, so the account stays frozen until that is reset. */
export const undoEmailChange: Handler<'undoEmailChange'> = (context, { body }) =>
  underLinkLock(context, 'undo-email', body.token, async (tx, { userId, mailbox, position }) => {
    await moveTo(context, tx, userId, mailbox);
    // A thief may have moved on to a second address, and hold the link that undoes that.
    const undoing = query.deleteFrom('emailLinks').where('purpose', '=', 'undo-email');
    tx.send(undoing.where('userId', '=', userId).where('position', '>=', position));
    freeze(context, tx, userId, 'The change of your email was undone.');
  });

/** For a mailbox that has just shown, by a link, that it is read. */
async function moveTo(
  { clock }: Context,
  tx: SqlTransaction,
  userId: string,
  email: string,
): Promise<void> {
  if (await isEmailTaken(tx, email, userId, clock.now())) throw new Refusal('email_taken.change');
  replaceEmail(tx, userId, email, clock.now());
}

/** Links that went to another mailbox go with it, but for those that undo a change. */
function replaceEmail(
  tx: SqlTransaction,
  userId: string,
  email: string,
  emailVerifiedAt: Date | null,
): void {
  const links = query.deleteFrom('emailLinks').where('userId', '=', userId);
  tx.send(links.where('purpose', '!=', 'undo-email'));
  tx.write(update('users', { id: userId }, { email, emailVerifiedAt }));
}
