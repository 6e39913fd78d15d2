import type { operations, Schemas } from '@mca/core/api';
import type { QueryClient } from '@tanstack/react-query';

import { api, call, ignoreNotFound, MONEY, type Read, useList } from '../../../api';
import { HOLDS_TERMS } from '../../ledger/movements';

export type Payee = Schemas['Payee'];
type PayeeBody = operations['updatePayee']['requestBody']['content']['application/json'];

/** Of a payee at a bank. */
export type PayeeDetails = PayeeBody & { country: string; accountNumber: string };

/** The server takes one bank code, which in some countries is typed as two numbers. */
export type PayeeValues = PayeeDetails & { branchCode?: string };

const PAYEES_KEY = ['payees'];

export function usePayees(): Read<Payee[]> {
  return useList(PAYEES_KEY, () => api.GET('/v1/payees'), { meta: HOLDS_TERMS });
}

export async function savePayee(
  cache: QueryClient,
  { id, isNew }: { id: string; isNew: boolean },
  body: PayeeBody,
): Promise<Payee> {
  const payee = await call(
    isNew
      ? api.POST('/v1/payees', { body: { id, ...body } })
      : api.PUT('/v1/payees/{id}', { body, params: { path: { id } } }),
  );
  replaceInList(cache, payee.id, [payee]);
  return payee;
}

/** Safe to repeat with no id, since the server reuses a payee with the same details. */
export async function addCustomer(cache: QueryClient, body: PayeeBody): Promise<Payee> {
  const payee = await call(api.POST('/v1/payees', { body }));
  replaceInList(cache, payee.id, [payee]);
  return payee;
}

export async function deletePayee(cache: QueryClient, id: string): Promise<void> {
  await call(api.DELETE('/v1/payees/{id}', { params: { path: { id } } })).catch(ignoreNotFound);
  replaceInList(cache, id, []);
}

/** Shows the change at once; the server's order follows. */
function replaceInList(cache: QueryClient, id: string, replacement: Payee[]): void {
  cache.setQueryData<Payee[]>(
    PAYEES_KEY,
    (payees) => payees && [...replacement, ...payees.filter((payee) => payee.id !== id)],
  );
  void cache.invalidateQueries({ queryKey: PAYEES_KEY });
  // The change may have paused or ended their schedules.
  void cache.invalidateQueries({ queryKey: [MONEY, 'schedules'] });
}
