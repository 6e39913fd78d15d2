import { randomUUID } from 'node:crypto';

import { withEnglish } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Books } from '../../ledger';
import { defineWrite, query, type Row, rowsOf, type Write } from '../../platform/db';
import { schedule } from '../../platform/work/task';
import { deliverNotification } from './deliver';
import type { Alert } from './notification';

const COLUMNS = [
  ...['userId', 'id', 'kind', 'link', 'cure', 'createdAt'],
  ...['title', 'titleMessage', 'body', 'bodyMessage', 'onceKey', 'toldCurrency', 'toldMinor'],
] as const;

/** The write itself leaves out what is unwanted or old news, so no movement has to read that. */
const insertIfWanted = defineWrite<Pick<Row<'notifications'>, (typeof COLUMNS)[number]>>((rows) =>
  query
    .insertInto('notifications')
    .columns(COLUMNS)
    .expression(
      query.selectFrom(rowsOf('notifications', rows).as('given')).select(COLUMNS)
        .where(sql<boolean>`
          (SELECT kinds -> given.kind FROM alert_channels WHERE user_id = given.user_id)
            IS DISTINCT FROM 'false'
          AND (given.told_minor IS NULL OR NOT EXISTS (
            SELECT FROM notifications AS earlier
            WHERE earlier.user_id = given.user_id AND earlier.link = given.link
              AND earlier.told_currency = given.told_currency
              AND earlier.told_minor >= given.told_minor
          ))`),
    )
    .onConflict((conflict) => conflict.doNothing()),
);

/** Commit these with their cause. The alert is then in the inbox, and push and email follow. */
export function raise(userId: string, alert: Alert, now: Date): Write[] {
  const id = randomUUID();
  const { kind, link, cure = null, onceKey = null, tellsOf } = alert;
  const [title, titleMessage] = withEnglish(alert.title);
  const [body, bodyMessage] = withEnglish(alert.body);
  const text = { title, titleMessage, body, bodyMessage };
  const told = { toldCurrency: tellsOf?.currency ?? null, toldMinor: tellsOf?.amountMinor ?? null };
  return [
    insertIfWanted({ userId, id, kind, link, cure, onceKey, ...text, ...told, createdAt: now }),
    schedule(deliverNotification, userId, { id }, now),
  ];
}

/** Raises it from a movement. Money can still move on a deleted account, with nobody to tell. */
export function tellHolder({ holder, now }: Books, alert: Alert): Write[] {
  return holder.deletedAt ? [] : raise(holder.id, alert, now);
}
