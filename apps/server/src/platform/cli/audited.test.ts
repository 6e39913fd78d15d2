import { Command } from 'commander';
import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { useServer } from '../../../test/use-server';
import { audited, type AuditedCommand } from './audited';

const server = await useServer();
const lastRecord = () => server.db.row(sql`SELECT * FROM audit_log ORDER BY id DESC LIMIT 1`);

async function run(work: AuditedCommand['run'], args: string[], routine = false) {
  const definition = audited({ name: 'tidy', description: '', routine, run: work });
  const command = new Command('tidy').exitOverride().configureOutput({ writeErr: () => undefined });
  definition.configure?.(command);
  command.parse(args, { from: 'user' });
  return definition.run(() => Promise.resolve(server.context), command);
}

const succeed: AuditedCommand['run'] = async (open) => {
  await open();
  await open();
  return { ok: true, data: {}, text: 'Done', record: { amountMinor: 5n } };
};

it('records who did what, when and why', async () => {
  await run(succeed, ['--by', 'sam', '--reason', ' Ticket\n12 ']);
  expect(await lastRecord()).toEqual({
    id: 1n,
    actedAt: server.clock.now(),
    operator: 'sam',
    action: 'tidy',
    reason: 'Ticket 12',
    outcome: 'done',
    details: { amountMinor: '5' },
  });
});

it('writes the record before the change, and keeps no error message', async () => {
  const fail: AuditedCommand['run'] = async (open) => {
    await open();
    expect(await lastRecord()).toMatchObject({ reason: 'Retry', outcome: 'unfinished' });
    throw new Error('ana@example.com has no wallet');
  };
  await expect(run(fail, ['--reason', 'Retry'])).rejects.toThrow('has no wallet');
  expect(await lastRecord()).toEqual(expect.objectContaining({ outcome: 'failed', details: {} }));
});

it('needs a reason, except for routine work', async () => {
  await expect(run(succeed, [])).rejects.toThrow('--reason');
  await expect(run(succeed, ['--reason', ' '])).rejects.toThrow("can't be empty");
  await run(succeed, [], true);
  expect(await lastRecord()).toMatchObject({ reason: null, outcome: 'done' });
});

it.each([
  sql`UPDATE audit_records SET operator = 'nobody'`,
  sql`DELETE FROM audit_outcomes`,
  sql`TRUNCATE audit_records CASCADE`,
])('refuses $text', async (statement) => {
  await expect(server.db.run(statement)).rejects.toThrow('append-only');
});
