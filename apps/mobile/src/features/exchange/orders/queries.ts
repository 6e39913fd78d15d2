import type { operations, Schemas } from '@mca/core/api';

import {
  type Action,
  api,
  call,
  makeOrFindOut,
  MONEY,
  type Read,
  useAction,
  useList,
} from '../../../api';
import { areTermsChanged, refreshTerms } from '../../ledger/movements';

export type RateOrder = Schemas['RateOrder'];
type NewOrder = operations['createRateOrder']['requestBody']['content']['application/json'];

// With the money, so that an order is read again when it converts.
const ORDERS = { queryKey: [MONEY, 'rate-orders'] };

export function useRateOrders(): Read<RateOrder[]> {
  return useList(ORDERS.queryKey, () => api.GET('/v1/rate-orders'));
}

export function usePlaceOrder(onPlaced: () => void): Action<NewOrder> {
  return useAction((body: NewOrder, cache) =>
    makeOrFindOut({
      make: () =>
        call(api.POST('/v1/rate-orders', { body })).catch((error: unknown) => {
          if (areTermsChanged(error)) refreshTerms(cache);
          throw error;
        }),
      wasMade: async () =>
        (await call(api.GET('/v1/rate-orders'))).items.some(({ id }) => id === body.id),
      finish() {
        void cache.invalidateQueries(ORDERS);
        onPlaced();
      },
    }),
  );
}

export function useCancelOrder(id: string): Action<void> {
  return useAction(async (_, cache) => {
    await call(api.DELETE('/v1/rate-orders/{id}', { params: { path: { id } } }));
    await cache.invalidateQueries(ORDERS);
  });
}
