import { ledger } from './ledger';
import { tables as platformTables } from './platform/tables';
import { banking } from './banking';
import { card } from './card';
import type { Domain } from './domain';
import { exchange } from './exchange';
import { history } from './history';
import { identity } from './identity';
import { notifications } from './notifications';
import { operations } from './operations';
import { payments } from './payments';
import { requests } from './requests';
import { sandboxFor } from './sandbox';
import { screening } from './screening';
import { wallets } from './wallets';

const product: readonly Domain[] = [
  { name: 'platform', tables: platformTables },
  ledger,
  notifications,
  identity,
  screening,
  wallets,
  exchange,
  payments,
  card,
  history,
  requests,
  banking,
  operations,
];

export const domains: readonly Domain[] = [...product, sandboxFor(product)];
