import type { Schemas } from '@mca/core/api';

export const PROFILE: Schemas['Profile'] = {
  id: 'user-ana',
  email: 'ana@example.org',
  emailVerified: true,
  pendingEmail: null,
  freezeCodeSpent: false,
  name: 'Ana Silva',
  baseCurrency: 'GBP',
  timeZone: 'Europe/London',
  createdAt: '2026-06-01T09:00:00.000Z',
};

export const CARD: Schemas['Card'] = {
  id: 'card-1',
  last4: '4821',
  state: 'active',
  stateVersion: 0,
  currency: 'GBP',
  balanceMinor: '0',
  balances: [{ currency: 'GBP', balanceMinor: '0' }],
};

export const PAYEE: Schemas['Payee'] = {
  id: 'payee-rui',
  version: 'first',
  name: 'Rui Costa',
  country: 'PT',
  currency: 'EUR',
  accountNumber: 'PT50099900001234567890197',
  bankCode: null,
  email: null,
  town: null,
};

export function transaction(fields: Partial<Schemas['Transaction']> = {}): Schemas['Transaction'] {
  return {
    id: 'transaction-1',
    userId: PROFILE.id,
    type: 'deposit',
    status: 'completed',
    walletId: null,
    amountMinor: '10000',
    currency: 'GBP',
    counterAmountMinor: null,
    counterCurrency: null,
    rate: null,
    feeMinor: '0',
    payeeId: null,
    counterparty: null,
    category: null,
    country: null,
    reference: '',
    statusReason: null,
    tags: [],
    createdAt: '2026-06-01T09:00:00.000Z',
    completedAt: null,
    ...fields,
  };
}

export function listOf<Item>(...items: Item[]) {
  return { items, nextCursor: null };
}
