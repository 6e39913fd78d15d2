import { errorType } from '@mca/core/contract/error-report';

/** All that logs and reports say about an error. */
export interface Fault {
  readonly type: string;
  readonly message?: string;
  readonly facts: Record<string, string>;
  /** Without the message that V8 puts above it. */
  readonly stack: string;
  readonly cause?: Fault;
}

/** Fields in which Node, Postgres and nodemailer put a code or a name from the schema. */
const FACTS = ['code', 'syscall', 'table', 'column', 'constraint', 'routine', 'responseCode'];
/** Work that touches no customer's data, so that its messages can be kept. */
const IMPERSONAL_SOURCES = ['ledger', 'rates', 'refresh_rates', 'backfill_rates'];
const MAX_CAUSES = 3;

export function faultOf(error: unknown, source = '', depth = 0): Fault {
  if (!(error instanceof Error)) return { type: typeof error, facts: {}, stack: '' };
  const facts = Object.entries(error).filter(([name, value]) => FACTS.includes(name) && value);
  const hasCause = error.cause !== undefined && depth < MAX_CAUSES;
  return {
    type: errorType(error.constructor.name),
    message: IMPERSONAL_SOURCES.includes(source) ? error.message : undefined,
    facts: Object.fromEntries(facts.map(([name, value]) => [name, String(value)])),
    stack: framesOf(error),
    cause: hasCause ? faultOf(error.cause, source, depth + 1) : undefined,
  };
}

/** A message can have lines that look like frames, so it is cut off by its own text. */
function framesOf({ stack = '', message }: Error): string {
  const start = stack.indexOf(message);
  if (start < 0) return '';
  const lines = stack
    .slice(start + message.length)
    .split('\n')
    .slice(1);
  return lines.filter((line) => line.startsWith('    at ')).join('\n');
}
