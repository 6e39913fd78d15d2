import type { Schemas } from '@mca/core/api';
import {
  STATEMENT_FORMATS,
  type StatementFormat,
  statementName,
  type StatementScope,
} from '@mca/core/transactions';

import { type Action, api, downloadBytes, useAction } from '../../../api';
import { saveFile, savePdf } from '../../../platform/files';

export type StatementAccount = Schemas['StatementAccount'];
export type StatementRequest = StatementScope & { readonly format: StatementFormat };

export const PAST_KEY = ['statements'];

export function useSaveStatement(): Action<StatementRequest> {
  return useAction(
    async ({ account, currency, from, to, format }, cache) => {
      const query = { account, currency, from, to, format };
      const file = await downloadBytes((options) =>
        api.GET('/v1/statements/export', { params: { query }, ...options }),
      );
      void cache.invalidateQueries({ queryKey: PAST_KEY });
      const name = statementName(query);
      const { extension, mediaType } = STATEMENT_FORMATS[format];
      await (format === 'html'
        ? savePdf(name, new TextDecoder().decode(file))
        : saveFile(`${name}.${extension}`, file, mediaType));
    },
    { readsOnly: true },
  );
}
