import { checkAge } from '@mca/core/contract/birth-date';
import { dayOf } from '@mca/core/contract/date-range';
import { found, Refusal, word } from '@mca/core/messages';

import type { Context } from '../../context';
import { DAY_MS } from '../../platform/clock';
import { query } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { keyedHash } from '../factors/secrets';
import { addStrike } from '../factors/strikes';
import { profileOf } from '../profile/profile';
import { asCaller } from '../sessions/sessions';
import { adviceOn, type Check, checkOf, openReference, saveCheck } from './check';
import { followCheck, watch } from './follow';
import { RETURN_PATH } from './return-page';
import { acceptance, termsToAccept } from './terms';

/** A provider charges for each check. */
const STARTS_A_DAY = 10;

export async function describeIdentity(
  context: Context,
  userId: string,
): Promise<ReplyOf<'getIdentity'>> {
  const { db, config, clock, identityProvider } = context;
  const users = query
    .selectFrom('users')
    .select(['isIdentified', 'hasAddress', 'identityGraceEndsAt']);
  const [user, check, terms] = await Promise.all([
    db.row(users.where('id', '=', userId)),
    checkOf(db, userId),
    termsToAccept(context, userId),
  ]);
  const { isIdentified, hasAddress, identityGraceEndsAt: endsAt } = found(user, 'account');
  const needed = config.MODE === 'live' && !(isIdentified && hasAddress);
  const advice = check && adviceOn(check);
  return {
    status: check?.status ?? 'not_started',
    advice: advice ? word(advice) : null,
    checkedBy: identityProvider?.name ?? 'operator',
    bornOn: check?.bornOn ?? null,
    hasAddress,
    needed,
    graceEndsAt: needed && endsAt && endsAt > clock.now() ? endsAt : null,
    termsToAccept: terms ?? null,
  };
}

export const getIdentity: Handler<'getIdentity'> = (context, { userId }) =>
  describeIdentity(context, userId);

export const acceptTerms: Handler<'acceptTerms'> = async (context, request) => {
  const { userId, body } = request;
  await asCaller(context, request, (tx) =>
    tx.write(acceptance(context, userId, body.termsVersion)),
  );
  return describeIdentity(context, userId);
};

export const startIdentityCheck: Handler<'startIdentityCheck'> = async (context, request) => {
  const { userId, body } = request;
  const { bornOn, termsVersion } = body;
  const [profile, identity] = await Promise.all([
    profileOf(context.db, userId),
    describeIdentity(context, userId),
  ]);
  checkAge(bornOn, dayOf(context.clock.now(), profile.timeZone));
  if (context.config.MODE === 'live' && !profile.emailVerified)
    throw new Refusal('email_unverified');
  if (!identity.hasAddress) throw new Refusal('address_missing');
  const accepted = identity.termsToAccept ? [acceptance(context, userId, termsVersion)] : [];

  const earlier = await fromProvider(context, followCheck(context, userId));
  const opened = mayStart(earlier, bornOn) ? await open(context, userId, earlier) : undefined;
  let url: string | null = null;
  await asCaller(context, request, async (tx) => {
    tx.write(...accepted);
    const before = await checkOf(tx, userId);
    if (!opened || !mayStart(before, bornOn)) return;
    const { reference, checkedBy, status } = opened;
    // The provider reports the last failure until it has a new document, so that stays shown.
    const isResumed = before && reference !== null && reference === before.reference;
    const fresh = { userId, verifiedName: before?.verifiedName ?? null, problem: null };
    const check = isResumed ? before : { ...fresh, reference, checkedBy, status };
    tx.write(...saveCheck(context, before, { ...check, bornOn }));
    if (reference) tx.write(watch(context, userId, reference));
    url = opened.url;
  });
  return { ...(await describeIdentity(context, userId)), url };
};

function mayStart(check: Check | undefined, bornOn: string): boolean {
  if (check?.verifiedName && check.bornOn !== bornOn) throw new Refusal('birth_date_verified');
  return check?.status !== 'verified' && check?.status !== 'checking';
}

async function open(
  context: Context,
  userId: string,
  earlier: Check | undefined,
): Promise<Pick<Check, 'checkedBy' | 'reference' | 'status'> & { url: string | null }> {
  const { identityProvider: provider, publicUrl } = context;
  const tally = { key: keyedHash(context, 'identity-checks', userId), memoryMs: DAY_MS };
  const [starts] = await addStrike(context, [tally]);
  if (starts && starts.count > STARTS_A_DAY) throw new Refusal('too_many_checks');
  if (!provider) return { checkedBy: 'operator', reference: null, status: 'in_review', url: null };

  const starting = provider.start(
    userId,
    publicUrl() + RETURN_PATH,
    openReference(context, earlier),
  );
  const { reference, url } = await fromProvider(context, starting);
  return { checkedBy: provider.name, reference, status: url ? 'started' : 'checking', url };
}

function fromProvider<Answer>({ monitor }: Context, asking: Promise<Answer>): Promise<Answer> {
  return asking.catch((error: unknown) => {
    monitor.report(error, 'identity_provider');
    throw new Refusal('identity_check_unavailable');
  });
}
