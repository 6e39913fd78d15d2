import Joi from 'joi';

import { checked, inColumns, opsCommand } from '../../platform/cli';
import { query, type Row } from '../../platform/db';

const MAX_RECORDS = 10_000;
const HEADING = ['When', 'Who', 'What', 'Outcome', 'Why', 'Details'];
const recordCount = Joi.number().integer().min(1).max(MAX_RECORDS);

export const showAuditLog = opsCommand({
  name: 'audit-log',
  description: 'show who changed what, when and why, newest first',
  configure: (command) =>
    command
      .option('--action <name>', 'show one command only, such as set-fee')
      .option('--last <count>', `how many records, up to ${MAX_RECORDS}`, checked(recordCount), 50),
  async run(open, _, { action, last }) {
    const { db } = await open();
    const all = query.selectFrom('auditLog').selectAll().orderBy('id', 'desc').limit(last);
    const records = await db.rows(action === undefined ? all : all.where('action', '=', action));
    const table = inColumns([HEADING, ...records.map(cellsOf)]);
    return { data: { records }, text: records.length > 0 ? table : 'No records.' };
  },
});

function cellsOf(record: Row<'auditLog'>): string[] {
  const { actedAt, operator, action, outcome, reason, details } = record;
  const cells = [
    actedAt?.toISOString(),
    operator,
    action,
    outcome,
    reason,
    JSON.stringify(details),
  ];
  return cells.map((cell) => cell ?? '');
}
