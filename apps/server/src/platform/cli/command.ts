import type { Command } from 'commander';

import type { Context } from '../../context';

export interface OpsReport {
  /** False makes the command exit with 1. */
  readonly ok: boolean;
  /** Printed, with `ok`, under `--json`. */
  readonly data: object;
  readonly text: string;
}

export interface OpsCommand {
  readonly name: string;
  readonly description: string;
  /** Declares arguments and options. */
  configure?(command: Command): void;
  /** `open` connects to the database; a command that needs none never calls it. */
  run(open: () => Promise<Context>, command: Command): Promise<OpsReport>;
}
