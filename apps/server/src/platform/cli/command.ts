import type { Command as TypedCommand } from '@commander-js/extra-typings';
import type { Command, OptionValues } from 'commander';

import type { Context } from '../../context';

/** Connects to the database; a command that needs none never calls it. */
export type Open = () => Promise<Context>;

/** A command line that has declared these arguments and options so far. */
export type Usage<
  Args extends unknown[] = [],
  Options extends OptionValues = object,
> = TypedCommand<Args, Options>;

export interface OpsReport {
  /** False makes the command exit with 1. */
  readonly ok?: boolean;
  /** Printed, with `ok`, under `--json`. */
  readonly data: object;
  readonly text: string;
}

export interface Definition<Args extends unknown[], Options extends OptionValues, Report> {
  readonly name: string;
  readonly description: string;
  /** Declares arguments and options, which gives `run` their types. */
  readonly configure?: (command: Usage) => Usage<Args, Options>;
  readonly run: (open: Open, args: Args, options: Options) => Promise<Report>;
}

export interface OpsCommand<Report = OpsReport> {
  readonly name: string;
  readonly description: string;
  configure(command: Command): void;
  run(open: Open, command: Command): Promise<Report>;
}

export function opsCommand<Args extends unknown[], Options extends OptionValues, Report>(
  definition: Definition<Args, Options, Report>,
): OpsCommand<Report> {
  return {
    ...definition,
    configure: (command) => definition.configure?.(command as unknown as Usage),
    run: (open, command) => definition.run(open, command.processedArgs as Args, command.opts()),
  };
}
