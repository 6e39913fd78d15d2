import { randomUUID } from 'node:crypto';
import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { Command } from 'commander';

import { domains } from '../src/domains';
import { toJson } from '../src/platform/db/json';
import { closingOf, idsIn, statementXml, type TestEntry } from './bank-files';
import type { TestServer } from './server';

const commands = domains.flatMap((domain) => domain.commands ?? []);

/** Runs operator commands against a test's server, on its clock, and plays the bank's part. */
export function operatorOf(server: TestServer) {
  const balances: Record<string, string> = {};
  let lastXml = '';

  /** Gives what `--json` would print, with the plain `text` beside it. */
  async function ops(name: string, ...args: string[]) {
    const definition = commands.find((command) => command.name === name);
    if (!definition) throw new Error(`There is no command ${name}`);
    const command = new Command(name).exitOverride().configureOutput({ writeErr: () => undefined });
    definition.configure?.(command);
    if (command.options.some(({ long }) => long === '--reason')) args.push('--reason', 'Test');
    command.parse(args, { from: 'user' });
    const { ok, data, text } = await definition.run(() => Promise.resolve(server.context), command);
    return JSON.parse(toJson({ ok, ...data, text }));
  }

  async function importXml(xml: string) {
    lastXml = xml;
    const path = join(server.config.DATA_DIR, `${randomUUID()}.xml`);
    await writeFile(path, xml);
    return ops('import', path);
  }

  return {
    ops,
    importXml,
    importAgain: () => importXml(lastXml),
    /** Imports the account's next statement, which opens where the last closed. */
    statement(currency: string, ...entries: TestEntry[]) {
      const statement = {
        currency,
        opening: balances[currency],
        day: server.clock.now().toISOString().slice(0, 10),
        entries: entries.map((entry) => ({ bankReference: randomUUID(), ...entry })),
      };
      balances[currency] = closingOf(statement);
      return importXml(statementXml(statement));
    },
    async exportPayments() {
      await server.advance();
      const { path } = await ops('export-payments', server.config.DATA_DIR);
      const xml = path && (await readFile(path, 'utf8'));
      return xml && { xml, path, ...idsIn(xml) };
    },
    breaks: async () => (await ops('reconcile')).breaks,
  };
}
