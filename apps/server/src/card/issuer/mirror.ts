// Keeps the issuer's cards as ours are. Whatever changes a card raises its `stateVersion`, so no
// feature has to remember to tell the issuer.
import { found } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';
import {
  commitWrite,
  defineRead,
  first,
  loadRead,
  query,
  selectOwn,
  together,
  update,
  wanted,
} from '../../platform/db';
import { type Job, schedule, type Task } from '../../platform/work/task';
import { cardOfUser } from '../cards/card';
import { deliveryOfCard } from '../processors/deliveries';
import type { WantedCards } from '../processors/issuer';

const LOOK_EVERY_MS = 2000;
const CARDS_A_TURN = 20;

/** A card waits for its holder's address, without which there can be no cardholder. */
export const findCardsToMirror: Job = {
  name: 'find_cards_to_mirror',
  everyMs: ({ cardProcessor }) => (cardProcessor?.issuer ? LOOK_EVERY_MS : DAY_MS),
  async run({ db, clock, cardProcessor }) {
    if (!cardProcessor?.issuer) return;
    await db.transaction(async (tx) => {
      const changed = await tx.rows(sql<{ userId: string }>`
        UPDATE cards SET mirrored_version = state_version
        WHERE user_id = ANY (ARRAY(
          SELECT user_id FROM cards
          WHERE mirrored_version IS DISTINCT FROM state_version
            AND (mirrored_version IS NOT NULL
              OR EXISTS (SELECT FROM postal_addresses WHERE user_id = cards.user_id))
          ORDER BY mirrored_version NULLS LAST LIMIT ${CARDS_A_TURN} FOR UPDATE SKIP LOCKED
        ))
        RETURNING user_id`);
      tx.write(...changed.map(({ userId }) => schedule(mirrorCard, userId, {}, clock.now())));
    });
  },
};

/**
 * Sends how things stand, not what changed, and goes again if that changed meanwhile. So however
 * runs overlap or are put off, the last to finish leaves the issuer right.
 */
export const mirrorCard: Task<object> = {
  name: 'mirror_card',
  onDeletion: 'keep',
  maxBackoffMs: 5 * MINUTE_MS,
  reportOnceAfter: 3,
  async run(context, userId) {
    const { db, clock, cardProcessor } = context;
    if (!cardProcessor?.issuer) return undefined;
    const { stateVersion, ...cards } = await loadWanted(context, userId);
    const last4 = await cardProcessor.issuer.mirror(context, cards);
    if (last4) await commitWrite(db, update('cards', { userId, id: cards.card.id }, { last4 }));
    const latest = await loadRead(db, userId, cardOfUser());
    return latest?.stateVersion === stateVersion ? undefined : clock.now();
  },
};

const holderOf = defineRead(
  query
    .selectFrom('users')
    .innerJoin('postalAddresses', 'userId', 'users.id')
    .select(['name', 'email', 'line', 'town', 'postcode', 'country'])
    .where('users.id', '=', wanted.userId)
    .where('deletedAt', 'is', null),
  first,
);

const replacedIds = defineRead(selectOwn('replacedCards').select('id'), (rows) =>
  rows.map(({ id }) => id),
);

async function loadWanted(
  { db }: Context,
  userId: string,
): Promise<WantedCards & { stateVersion: number }> {
  const { id, state, stateVersion } = found(await loadRead(db, userId, cardOfUser()), 'card');
  const read = together({
    person: holderOf(),
    postTo: deliveryOfCard(id),
    replaced: replacedIds(),
  });
  const { person, postTo, replaced } = await loadRead(db, userId, read);
  return {
    userId,
    stateVersion,
    holder: person?.email ? { name: person.name, email: person.email, address: person } : undefined,
    card: { id, isLocked: state === 'locked', postTo },
    replacedIds: replaced,
  };
}
