import type { Schemas } from '@mca/core/api';
import type { QueryClient } from '@tanstack/react-query';

import { api, call, refreshMoney } from '../../../api';

export type Trip = Schemas['Trip'];

export async function removeTag(cache: QueryClient, tag: string): Promise<void> {
  await call(api.DELETE('/v1/tags', { params: { query: { tag } } }));
  void refreshMoney(cache);
}
