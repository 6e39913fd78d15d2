import { userInfo } from 'node:os';

import { type Command, InvalidArgumentError, Option } from 'commander';

import type { Context } from '../../context';
import { query, toJson } from '../db';
import type { OpsCommand, OpsReport } from './command';

export interface AuditedReport extends OpsReport {
  /** What changed, kept for ever: ids, amounts and counts, never a name or an address. */
  readonly record: object;
}

export interface AuditedCommand extends Omit<OpsCommand, 'run'> {
  /** For routine work, such as importing a statement. Anything else needs `--reason`. */
  readonly routine?: boolean;
  run(open: () => Promise<Context>, command: Command): Promise<AuditedReport>;
}

/** Makes a command that changes something leave an audit record, however it ends. */
export function audited(definition: AuditedCommand): OpsCommand {
  return {
    ...definition,
    configure(command) {
      definition.configure?.(command);
      askWhoAndWhy(command, definition.routine);
    },
    async run(open, command) {
      let finishing: Promise<FinishRecord> | undefined;
      async function openOnRecord(): Promise<Context> {
        const context = await open();
        await (finishing ??= startRecord(context, command));
        return context;
      }
      let report: AuditedReport | undefined;
      try {
        report = await definition.run(openOnRecord, command);
        return report;
      } finally {
        const finish = await finishing;
        await finish?.(report);
      }
    },
  };
}

export function askWhoAndWhy(command: Command, isRoutine = false): void {
  command
    .addOption(
      new Option('--reason <text>', 'why, for the audit record; leave personal data out')
        .argParser(someWords)
        .makeOptionMandatory(!isRoutine),
    )
    .option('--by <name>', 'who, for the audit record (default: your login name)', someWords);
}

export function whoAndWhy(command: Command): { operator: string; reason: string | null } {
  const { by, reason } = command.opts<{ by?: string; reason?: string }>();
  return { operator: by ?? userInfo().username, reason: reason ?? null };
}

function someWords(given: string): string {
  const words = given.trim().replace(/\s+/g, ' ');
  if (words === '') throw new InvalidArgumentError("It can't be empty.");
  return words;
}

type FinishRecord = (report: AuditedReport | undefined) => Promise<number>;

async function startRecord({ db, clock }: Context, command: Command): Promise<FinishRecord> {
  const record = { actedAt: clock.now(), action: command.name(), ...whoAndWhy(command) };
  const saved = await db.row(query.insertInto('auditRecords').values(record).returning('id'));
  if (!saved) throw new Error('The audit record was not saved');
  return (report) => {
    // An error's message isn't kept, since it may quote a customer's details.
    const outcome = { ok: report?.ok ?? false, details: toJson(report?.record ?? {}) };
    return db.run(query.insertInto('auditOutcomes').values({ recordId: saved.id, ...outcome }));
  };
}
