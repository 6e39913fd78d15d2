import { userInfo } from 'node:os';

import { Option } from '@commander-js/extra-typings';
import { InvalidArgumentError, type OptionValues } from 'commander';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { type Database, type Query, query, toJson } from '../db';
import {
  type Definition,
  type OpsCommand,
  opsCommand,
  type OpsReport,
  type Usage,
} from './command';

export interface AuditedReport extends Omit<OpsReport, 'data'> {
  /** Printed under `--json`, if that shows more than the record. */
  readonly data?: object;
  /** What changed, kept for ever: ids, amounts and counts, never a name or an address. */
  readonly record: object;
}

export interface AuditedCommand<
  Args extends unknown[] = [],
  Options extends OptionValues = object,
> extends Definition<Args, Options, AuditedReport> {
  /** For routine work, such as importing a statement. Anything else needs `--reason`. */
  readonly routine?: boolean;
}

/** Makes a command that changes something leave an audit record, however it ends. */
export function audited<Args extends unknown[], Options extends OptionValues>(
  definition: AuditedCommand<Args, Options>,
): OpsCommand {
  const plain = opsCommand(definition);
  return {
    ...plain,
    configure(command) {
      plain.configure(command);
      askWhoAndWhy(command as unknown as Usage, definition.routine);
    },
    async run(open, command) {
      let finishing: Promise<FinishRecord> | undefined;
      async function openOnRecord(): Promise<Context> {
        const context = await open();
        await (finishing ??= startRecord(context, command.name(), command.opts()));
        return context;
      }
      let report: AuditedReport | undefined;
      try {
        report = await plain.run(openOnRecord, command);
        return { data: report.record, ...report };
      } finally {
        const finish = await finishing;
        await finish?.(report);
      }
    },
  };
}

/** Leaves the record that the command of this name would, for work that the routine does itself. */
export async function auditedRoutine<Report extends AuditedReport>(
  context: Context,
  action: string,
  work: () => Promise<Report>,
): Promise<Report> {
  const finish = await startRecord(context, action, { by: 'routine' });
  let report: Report | undefined;
  try {
    report = await work();
    return report;
  } finally {
    await finish(report);
  }
}

interface WhoAndWhy {
  readonly by?: string;
  readonly reason?: string;
}

export function askWhoAndWhy<Args extends unknown[]>(
  command: Usage<Args>,
  isRoutine = false,
): Usage<Args, WhoAndWhy> {
  return command
    .addOption(
      new Option('--reason <text>', 'why, for the audit record; leave personal data out')
        .argParser(someWords)
        .makeOptionMandatory(!isRoutine),
    )
    .option('--by <name>', 'who, for the audit record (default: your login name)', someWords);
}

function whoAndWhy({ by, reason }: WhoAndWhy): { operator: string; reason: string | null } {
  return { operator: by ?? userInfo().username, reason: reason ?? null };
}

/** Edits a table whose trigger writes the audit record, and tells the trigger who and why. */
export function recordedEdit(db: Database, given: WhoAndWhy, edit: Query): Promise<number> {
  const { operator, reason } = whoAndWhy(given);
  return db.transaction((tx) => {
    tx.send(sql`
      SELECT set_config('audit.operator', ${operator}, true),
        set_config('audit.reason', ${reason}, true)`);
    return tx.run(edit);
  });
}

function someWords(given: string): string {
  const words = given.trim().replace(/\s+/g, ' ');
  if (words === '') throw new InvalidArgumentError("It can't be empty.");
  return words;
}

type FinishRecord = (report: AuditedReport | undefined) => Promise<number>;

async function startRecord(
  { db, clock }: Context,
  action: string,
  given: WhoAndWhy,
): Promise<FinishRecord> {
  const record = { actedAt: clock.now(), action, ...whoAndWhy(given) };
  const saved = await db.row(query.insertInto('auditRecords').values(record).returning('id'));
  if (!saved) throw new Error('The audit record was not saved');
  return (report) => {
    // An error's message isn't kept, since it may quote a customer's details.
    const outcome = {
      ok: report !== undefined && report.ok !== false,
      details: toJson(report?.record ?? {}),
    };
    return db.run(query.insertInto('auditOutcomes').values({ recordId: saved.id, ...outcome }));
  };
}
