import { STATEMENT_FORMATS, type StatementFormat, statementName } from '@mca/core/transactions';

import type { Handler } from '../../platform/http/handler';
import { streamedReply, textStream } from '../documents/stream';
import { camt053 } from './formats/camt053';
import { csv, plainCsv } from './formats/csv';
import { hledger } from './formats/hledger';
import { ofx } from './formats/ofx';
import { print } from './formats/print';
import { rememberStatement } from './lists';
import { openStatement, type Statement } from './statement';

type Writer = (statement: Statement) => AsyncIterable<string>;

const WRITERS: Record<StatementFormat, Writer> = {
  html: print,
  csv,
  csv_plain: plainCsv,
  ofx,
  camt053,
  hledger,
};

export const exportStatement: Handler<'exportStatement'> = async (context, { userId, query }) => {
  const { format, account = 'wallet', ...rest } = query;
  const statement = await openStatement(context, userId, { account, ...rest });
  await rememberStatement(context.db, userId, statement, format);

  const { mediaType, extension } = STATEMENT_FORMATS[format];
  const content = textStream(WRITERS[format](statement));
  const fileName = `${statementName(statement)}.${extension}`;
  return streamedReply(context, { mediaType, content, fileName });
};
