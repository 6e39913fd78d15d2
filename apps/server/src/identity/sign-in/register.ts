import { randomUUID } from 'node:crypto';
import { BlockList, isIPv6 } from 'node:net';
import { setTimeout } from 'node:timers/promises';

import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { queueMail } from '../../notifications';
import { HOUR_MS } from '../../platform/clock';
import { commitWrite, query } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { schedule, type Task } from '../../platform/work/task';
import { isEmailTaken } from '../email/taken';
import { sendFirstVerification } from '../email/verify-email';
import { hashNewPassword } from '../factors/passwords';
import { keyedHash } from '../factors/secrets';
import { addressHash, trustOnly } from '../factors/sources';
import { addStrike, limitPerHour } from '../factors/strikes';

const LOOPBACK = new BlockList();
LOOPBACK.addSubnet('127.0.0.0', 8);
LOOPBACK.addAddress('::1', 'ipv6');

/** Far longer than opening an account takes, so the answer's timing doesn't show whether one was. */
const LIVE_ANSWER_MS = 100;

/** A live server answers alike for an address that has an account, and tells only its mailbox. */
export const register: Handler<'register'> = async (context, { body, ip }) => {
  await limitSignUps(context, ip);
  const { db, clock } = context;
  const isLive = context.config.MODE === 'live';
  const { email, name, baseCurrency, timeZone } = body;
  const user = {
    id: randomUUID(),
    authSubject: randomUUID(),
    email,
    passwordHash: await hashNewPassword(body.password, email),
    name,
    baseCurrency,
    timeZone,
    createdAt: clock.now(),
  };
  const opening = db.transaction(async (tx) => {
    if (!(await isEmailTaken(tx, email, user.id, user.createdAt))) {
      tx.send(query.insertInto('users').values(user));
      tx.write(
        ...context.domains.flatMap(({ account }) => account?.onOpened?.(user) ?? []),
        schedule(sendFirstVerification, user.id, {}, user.createdAt),
        ...trustOnly(context, user.id, ip),
      );
      return;
    }
    if (!isLive) throw new Refusal('email_taken');
    const holder = await tx.row(query.selectFrom('users').select('id').where('email', '=', email));
    if (holder) tx.write(schedule(tellOfSecondSignUp, holder.id, {}, user.createdAt));
  });
  await Promise.all([opening, isLive && setTimeout(LIVE_ANSWER_MS)]);
};

/** One an hour at most, so that sign-ups can't flood a mailbox. */
export const tellOfSecondSignUp: Task<object> = {
  name: 'tell_of_second_sign_up',
  onDeletion: 'drop',
  async run(context, userId) {
    const tally = { key: keyedHash(context, 'second-sign-ups', userId), memoryMs: HOUR_MS };
    const [strikes] = await addStrike(context, [tally]);
    if (strikes?.count !== 1) return undefined;
    const letter = {
      subject: 'You already have an account',
      heading: 'You already have an account',
      paragraphs: [
        'Someone tried to open an account with this address, which has one. If it was you, sign in with the password that you had before, or reset it.',
      ],
      action: { label: 'Reset password', url: `${context.publicUrl()}/forgot-password` },
      footnote: "If it wasn't you, ignore this email. Nothing has changed.",
    };
    await commitWrite(context.db, queueMail(userId, letter, context.clock.now()));
    return undefined;
  },
};

/** Loopback is a test, a benchmark, or a proxy whose callers can't be told apart. */
async function limitSignUps(context: Context, ip: string): Promise<void> {
  if (LOOPBACK.check(ip, isIPv6(ip) ? 'ipv6' : 'ipv4')) return;
  const key = keyedHash(context, 'sign-ups', addressHash(context, ip));
  await limitPerHour(context, key, context.config.SIGN_UPS_PER_HOUR);
}
