import Joi from 'joi';
import sql from 'sql-template-tag';

import { checked } from '../../platform/cli/checked';
import { inColumns } from '../../platform/cli/columns';
import type { OpsCommand } from '../../platform/cli/command';

interface AuditRecord {
  readonly id: bigint;
  readonly actedAt: Date;
  readonly operator: string;
  readonly action: string;
  readonly reason: string | null;
  readonly outcome: 'done' | 'failed' | 'unfinished';
  readonly details: object;
}

const MAX_RECORDS = 10_000;
const HEADING = ['When', 'Who', 'What', 'Outcome', 'Why', 'Details'];
const recordCount = Joi.number().integer().min(1).max(MAX_RECORDS);

export const showAuditLog: OpsCommand = {
  name: 'audit-log',
  description: 'show who changed what, when and why, newest first',
  configure: (command) =>
    command
      .option('--action <name>', 'show one command only, such as set-fee')
      .option('--last <count>', `how many records, up to ${MAX_RECORDS}`, checked(recordCount), 50),
  async run(open, command) {
    const { action = null, last } = command.opts<{ action?: string; last: number }>();
    const { db } = await open();
    const records = await db.rows<AuditRecord>(sql`
      SELECT * FROM audit_log WHERE action = coalesce(${action}, action)
      ORDER BY id DESC LIMIT ${last}`);
    const table = inColumns([HEADING, ...records.map(cellsOf)], 'left');
    return { ok: true, data: { records }, text: records.length > 0 ? table : 'No records.' };
  },
};

function cellsOf({ actedAt, operator, action, outcome, reason, details }: AuditRecord): string[] {
  return [actedAt.toISOString(), operator, action, outcome, reason ?? '', JSON.stringify(details)];
}
