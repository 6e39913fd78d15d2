import { userInfo } from 'node:os';

import { type Command, InvalidArgumentError, Option } from 'commander';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { toJson } from '../db';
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
      askWhoAndWhy(command, definition);
    },
    async run(open, command) {
      let started: Promise<Started> | undefined;
      const openOnRecord = async (): Promise<Context> =>
        (await (started ??= start(open, command))).context;
      let report: AuditedReport | undefined;
      try {
        report = await definition.run(openOnRecord, command);
        return report;
      } finally {
        if (started) await finish(await started, report);
      }
    },
  };
}

export function askWhoAndWhy(
  command: Command,
  { routine = false }: { routine?: boolean } = {},
): void {
  command
    .addOption(
      new Option('--reason <text>', 'why, for the audit record; leave personal data out')
        .argParser(someWords)
        .makeOptionMandatory(!routine),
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

interface Started {
  readonly context: Context;
  readonly recordId: bigint | undefined;
}

async function start(open: () => Promise<Context>, command: Command): Promise<Started> {
  const { operator, reason } = whoAndWhy(command);
  const context = await open();
  const record = await context.db.row<{ id: bigint }>(sql`
    INSERT INTO audit_records (acted_at, operator, action, reason)
    VALUES (${context.clock.now()}, ${operator}, ${command.name()}, ${reason}) RETURNING id`);
  return { context, recordId: record?.id };
}

/** An error's message isn't kept, since it may quote a customer's details. */
async function finish({ context, recordId }: Started, report?: AuditedReport): Promise<void> {
  await context.db.run(sql`
    INSERT INTO audit_outcomes (record_id, ok, details)
    VALUES (${recordId}, ${report?.ok ?? false}, ${toJson(report?.record ?? {})})`);
}
