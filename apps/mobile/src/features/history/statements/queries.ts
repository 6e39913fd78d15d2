import type { Schemas } from '@mca/core/api';
import {
  STATEMENT_FORMATS,
  type StatementFormat,
  statementName,
  type StatementScope,
} from '@mca/core/transactions';
import { useQuery, useQueryClient, type UseQueryResult } from '@tanstack/react-query';

import { type Action, api, call, download, MONEY, useAction } from '../../../api';
import { saveFile, savePdf } from '../../../platform/files';

export type StatementAccount = Schemas['StatementAccount'];
export type StatementRequest = StatementScope & { readonly format: StatementFormat };

const PAST_KEY = ['statements'];

export function useStatementAccounts(): UseQueryResult<StatementAccount[]> {
  return useQuery({
    queryKey: [MONEY, 'statement-accounts'],
    queryFn: async () => (await call(api.GET('/v1/statements/accounts'))).items,
  });
}

export function useStatementBalances(
  query: StatementScope,
): UseQueryResult<Schemas['StatementBalances']> {
  return useQuery({
    queryKey: [MONEY, 'statement-balances', query],
    queryFn: () => call(api.GET('/v1/statements/balances', { params: { query } })),
  });
}

export function usePastStatements(): UseQueryResult<Schemas['Statement'][]> {
  return useQuery({
    queryKey: PAST_KEY,
    queryFn: async () => (await call(api.GET('/v1/statements'))).items,
  });
}

export function useSaveStatement(): Action<StatementRequest> {
  const cache = useQueryClient();
  return useAction(async ({ account, currency, from, to, format }) => {
    const query = { account, currency, from, to, format };
    const text = await download((options) =>
      api.GET('/v1/statements/export', { params: { query }, ...options }),
    );
    void cache.invalidateQueries({ queryKey: PAST_KEY });
    const name = statementName(query);
    const { extension, mediaType } = STATEMENT_FORMATS[format];
    await (format === 'html'
      ? savePdf(name, text)
      : saveFile(`${name}.${extension}`, text, mediaType));
  });
}
