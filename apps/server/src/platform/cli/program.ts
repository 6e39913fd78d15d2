import { Command } from 'commander';

import type { Context } from '../../context';
import { toJson } from '../db';
import type { OpsCommand, OpsReport } from './command';

export function buildOpsProgram(
  commands: readonly OpsCommand[],
  openContext: () => Promise<Context>,
): Command {
  const program = new Command('ops').description('tools for operators; exit 0 means all is well');
  program.option('--json', 'print one JSON object').configureHelp({ showGlobalOptions: true });
  program.configureOutput({
    outputError(message, write) {
      if (program.opts().json) console.log(toJson({ ok: false, error: message.trim() }));
      else write(`${message}Add --help to see how it is used.\n`);
    },
  });

  for (const definition of commands) {
    const command = program.command(definition.name).description(definition.description);
    definition.configure(command);
    command.action(async () => {
      const { ok = true, data, text } = await runOnce(definition, command, openContext);
      console.log(program.opts().json ? toJson({ ok, ...data }) : text);
      process.exitCode = ok ? 0 : 1;
    });
  }
  return program;
}

async function runOnce(
  definition: OpsCommand,
  command: Command,
  openContext: () => Promise<Context>,
): Promise<OpsReport> {
  let context: Context | undefined;
  try {
    return await definition.run(async () => (context ??= await openContext()), command);
  } catch (error) {
    const text = error instanceof Error ? error.message : String(error);
    return { ok: false, data: { error: text }, text };
  } finally {
    await context?.db.close();
  }
}
