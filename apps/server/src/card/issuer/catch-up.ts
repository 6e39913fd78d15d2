import type { Context } from '../../context';
import { opsCommand } from '../../platform/cli';
import { after, DAY_MS, MINUTE_MS } from '../../platform/clock';
import { commitWrite, query, upsert } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import type { Issuer } from '../processors/issuer';

/** As far back as Stripe lists its events. */
export const LISTED_DAYS = 30;
const EVERY_MS = 5 * MINUTE_MS;
/** A list may be slow to show an event, and the issuer's clock may differ from ours. */
const OVERLAP_MS = 5 * MINUTE_MS;

export const catchUpWithIssuer: Job = {
  name: 'catch_up_with_issuer',
  everyMs: ({ cardProcessor }) => (cardProcessor?.issuer ? EVERY_MS : DAY_MS),
  async run(context) {
    const issuer = context.cardProcessor?.issuer;
    if (!issuer) return;
    const last = await context.db.row(query.selectFrom('issuerCatchUp').select('reachedAt'));
    await catchUp(context, issuer, last && after(last.reachedAt, -OVERLAP_MS));
  },
};

export const catchUpCommand = opsCommand({
  name: 'catch-up-cards',
  description: `apply whatever is missing of the card issuer's last ${LISTED_DAYS} days`,
  async run(open) {
    const context = await open();
    const issuer = context.cardProcessor?.issuer;
    if (!issuer) throw new Error('No card issuer is set, so there is no list to catch up from');
    await catchUp(context, issuer);
    return { data: {}, text: 'Caught up with the card issuer.' };
  },
});

/** The mark moves only after a whole pass, so one that an outage cuts short is made again. */
async function catchUp(context: Context, issuer: Issuer, since?: Date): Promise<void> {
  const reachedAt = context.clock.now();
  await issuer.catchUp(context, since ?? after(reachedAt, -LISTED_DAYS * DAY_MS));
  const mark = upsert('issuerCatchUp', ['isOnlyRow'], { isOnlyRow: true, reachedAt });
  await commitWrite(context.db, mark);
}
