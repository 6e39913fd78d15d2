import { Readable } from 'node:stream';

import { STATEMENT_FORMATS, type StatementFormat, statementName } from '@mca/core/transactions';

import type { Handler } from '../../platform/http/handler';
import { camt053 } from './formats/camt053';
import { csv } from './formats/csv';
import { hledger } from './formats/hledger';
import { ofx } from './formats/ofx';
import { print } from './formats/print';
import { rememberStatement } from './lists';
import { openStatement, type Statement } from './statement';

type Writer = (statement: Statement) => AsyncIterable<string>;

const WRITERS: Record<StatementFormat, Writer> = { html: print, csv, ofx, camt053, hledger };

const CHUNK_LENGTH = 32 * 1024;

export const exportStatement: Handler<'exportStatement'> = async (context, { userId, query }) => {
  const { format, account = 'wallet', ...rest } = query;
  const statement = await openStatement(context, userId, { account, ...rest });
  await rememberStatement(context.db, userId, statement, format);

  const content = Readable.from(inChunks(WRITERS[format](statement)), { objectMode: false });
  // By now the status may have been sent. The connection is cut, so no file looks complete.
  content.on('error', (error) => context.monitor.report(error, 'statement'));
  const { mediaType, extension } = STATEMENT_FORMATS[format];
  return { mediaType, content, fileName: `${statementName(statement)}.${extension}` };
};

/** Saves a write to the socket for every line. */
async function* inChunks(pieces: AsyncIterable<string>): AsyncGenerator<string> {
  let chunk = '';
  for await (const piece of pieces) {
    chunk += piece;
    if (chunk.length < CHUNK_LENGTH) continue;
    yield chunk;
    chunk = '';
  }
  yield chunk;
}
