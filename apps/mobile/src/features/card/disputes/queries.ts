import type { Schemas } from '@mca/core/api';

import { api, MONEY, type Read, useRead } from '../../../api';

export type Dispute = Schemas['Dispute'];

export const DISPUTES_KEY = [MONEY, 'card-disputes'];

export const DISPUTE_STATUSES = {
  received: { label: 'Received', tone: 'warning' },
  submitted: { label: 'Under review', tone: 'warning' },
  won: { label: 'Won', tone: 'positive' },
  lost: { label: 'Not won', tone: 'muted' },
} as const;

export function useDisputes(): Read<Schemas['Disputes']> {
  return useRead(DISPUTES_KEY, () => api.GET('/v1/card/disputes'));
}

export function isOpen({ decidedAt }: Dispute): boolean {
  return decidedAt === null;
}

interface Standing {
  readonly dispute: Dispute | undefined;
  readonly looksDouble: boolean;
}

export function standingOf(
  { items, doubleCharges }: Schemas['Disputes'],
  purchaseId: string,
): Standing {
  return {
    dispute: items.find(({ purchase }) => purchase.id === purchaseId),
    looksDouble: doubleCharges.some(({ id }) => id === purchaseId),
  };
}
