// The way back in for someone who has lost every factor. An impostor may have asked, so it waits.
import { randomUUID } from 'node:crypto';

import { id as uuid } from '@mca/core/contract/fields';
import { Refusal } from '@mca/core/messages';
import { timeIn } from '@mca/core/text';

import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { queueMail } from '../../notifications';
import { after, HOUR_MS } from '../../platform/clock';
import { insert, query, remove, selectOwn, update } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { schedule, type Task } from '../../platform/work/task';
import { securityNotice } from '../email/notices';
import { pauseNewPayees } from '../profile/standing';
import { endSessions } from '../sessions/sessions';

const WAIT_MS = 72 * HOUR_MS;

/** Gives when it is due. Asking again changes nothing. */
export function startFactorReset(context: Context, userId: string): Promise<Date> {
  return context.db.transaction(async (tx) => {
    const user = await lockUser(tx, userId);
    if (!user?.hasSecondFactor) throw new Error('That account has no second factor');
    const waiting = await tx.row(selectOwn('factorResets', userId).select('dueAt'));
    if (waiting) return waiting.dueAt;

    const now = context.clock.now();
    const reset = { userId, id: randomUUID(), dueAt: after(now, WAIT_MS) };
    const heading = 'Your two-step sign-in will be reset';
    const letter = {
      subject: heading,
      heading,
      paragraphs: [
        `We were told that you can't get into your account. On ${timeIn(user.timeZone, reset.dueAt)} we will remove your passkeys, authenticator app and recovery codes. Your password alone will then sign you in.`,
        "If you didn't ask for this, stop it now and change your password.",
      ],
      action: { label: 'Stop the reset', url: `${context.publicUrl()}/stop-reset#${reset.id}` },
    };
    tx.write(
      insert('factorResets', reset),
      queueMail(userId, letter, now),
      schedule(finishFactorReset, userId, { id: reset.id }, reset.dueAt),
    );
    return reset.dueAt;
  });
}

export const finishFactorReset: Task<{ id: string }> = {
  name: 'finish_factor_reset',
  onDeletion: 'drop',
  async run(context, userId, { id }) {
    await context.db.transaction(async (tx) => {
      await lockUser(tx, userId);
      if ((await tx.run(query.deleteFrom('factorResets').where('id', '=', id))) === 0) return;
      const text =
        'Sign in with your password, and add a passkey or an authenticator app. For 24 hours, payments to new or changed bank details are paused.';
      tx.write(
        remove('authenticators', { userId }),
        remove('passkeys', { userId }),
        remove('recoveryCodes', { userId }),
        update('users', { id: userId }, { hasSecondFactor: false }),
        securityNotice(context, userId, 'Your two-step sign-in was reset', text),
      );
      tx.send(pauseNewPayees(userId, context.clock.now()));
      endSessions(tx, userId);
    });
    return undefined;
  },
};

/** Tells whether one was waiting. Passing a factor stops it too, since none is lost after all. */
export function stopReset(
  context: Context,
  which: { userId: string } | { id: string },
): Promise<boolean> {
  const stopping = query.deleteFrom('factorResets').where((eb) => eb.and(which));
  return context.db.transaction(async (tx) => {
    const stopped = await tx.row(stopping.returning('userId'));
    if (!stopped) return false;
    const text = 'Your passkeys, authenticator app and recovery codes stay as they are.';
    tx.write(securityNotice(context, stopped.userId, 'The reset was stopped', text));
    return true;
  });
}

export const stopFactorReset: Handler<'stopFactorReset'> = (context, { userId }) =>
  stopReset(context, { userId });

export const stopFactorResetByLink: Handler<'stopFactorResetByLink'> = async (context, request) => {
  const { token } = request.body;
  const stopped = !uuid.validate(token).error && (await stopReset(context, { id: token }));
  if (!stopped) throw new Refusal('no_factor_reset');
};
