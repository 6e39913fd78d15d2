// A customer's identity check: its one row, and every way in which that changes.
import { type Message, message } from '@mca/core/messages';

import type { Context } from '../../context';
import { queueSupportMail, raise } from '../../notifications';
import {
  defineRead,
  first,
  loadRead,
  type Queryable,
  selectOwn,
  type SqlTransaction,
  update,
  upsert,
  type Write,
} from '../../platform/db';
import type { ReplyOf } from '../../platform/http/handler';
import type { Problem } from './identity-provider';
import { agreesWith } from './names';

export const IDENTITY_PATH = '/identity';

export interface Check {
  readonly userId: string;
  readonly bornOn: string;
  readonly status: Exclude<ReplyOf<'getIdentity'>['status'], 'not_started'>;
  readonly problem: Problem | null;
  readonly checkedBy: ReplyOf<'getIdentity'>['checkedBy'];
  readonly reference: string | null;
  readonly verifiedName: string | null;
}

const checkOfUser = defineRead(
  selectOwn('identityChecks')
    .select(['userId', 'bornOn', 'status', 'problem', 'checkedBy', 'reference', 'verifiedName'])
    .$castTo<Check>(),
  first,
);

export function checkOf(db: Queryable, userId: string): Promise<Check | undefined> {
  return loadRead(db, userId, checkOfUser());
}

/** The provider's id for a check that it can still decide. After a failure it allows another go. */
export function openReference(
  { identityProvider }: Context,
  check: Check | undefined,
): string | undefined {
  if (!check || check.checkedBy !== identityProvider?.name) return undefined;
  const isOpen = ['started', 'checking', 'failed'].includes(check.status);
  return isOpen && check.reference ? check.reference : undefined;
}

export function adviceOn({ status, problem }: Check): Message | undefined {
  if (status === 'failed') return message(`identity_advice.${problem ?? 'other'}`);
  if (status === 'mismatch' || status === 'lapsed') return message(`identity_advice.${status}`);
  return undefined;
}

/** Commit these under the user's lock. Whoever must know of a new status is told. */
export function saveCheck(context: Context, before: Check | undefined, check: Check): Write[] {
  const { userId, status } = check;
  const isIdentified = status === 'verified';
  return [
    upsert('identityChecks', ['userId'], { ...check, changedAt: context.clock.now() }),
    update('users', { id: userId }, { isIdentified }),
    ...(status === before?.status ? [] : newsOf(context, check)),
  ];
}

function newsOf(context: Context, check: Check): Write[] {
  const { userId, status } = check;
  const now = context.clock.now();
  if (status === 'in_review') {
    const subject = 'An identity check needs a person';
    const paragraphs = [`Run "ops customer ${userId}", and ask the customer for a document.`];
    return [queueSupportMail(context, userId, { subject, heading: subject, paragraphs })];
  }
  if (status === 'verified') {
    const words = {
      title: message('identity_verified.title'),
      body: message('identity_verified.body'),
    };
    return raise(userId, { kind: 'identity_check', ...words, link: IDENTITY_PATH }, now);
  }
  const advice = adviceOn(check);
  if (!advice) return [];
  const title = message(status === 'lapsed' ? 'identity_due.title' : 'identity_failed.title');
  const body = message('identity_failed.body', { advice });
  return raise(userId, { kind: 'identity_check', title, body, link: IDENTITY_PATH }, now);
}

/** A verification holds only while the account's name agrees with the document's. */
export async function afterRenaming(
  context: Context,
  tx: SqlTransaction,
  userId: string,
  name: string,
): Promise<Write[]> {
  const check = await checkOf(tx, userId);
  if (!check?.verifiedName) return [];
  const agrees = agreesWith(check.verifiedName, name);
  if (agrees === (check.status === 'verified')) return [];
  const status = agrees ? 'verified' : 'lapsed';
  return saveCheck(context, check, { ...check, status, problem: null });
}
