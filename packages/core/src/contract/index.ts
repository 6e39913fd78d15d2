import { alerts } from './alerts';
import { notifications } from './notifications';
import { auth } from './auth';
import { bank } from './bank';
import { card } from './card';
import { exchange } from './exchange';
import type { Endpoints } from './endpoint';
import { factors } from './factors';
import { notes } from './notes';
import { identity } from './identity';
import { payees } from './payees';
import { payments } from './payments';
import { privacy } from './privacy';
import { profile } from './profile';
import { rateOrders } from './rate-orders';
import { requests } from './requests';
import { receipts } from './receipts';
import { sandbox } from './sandbox';
import { schedules } from './schedules';
import { share } from './share';
import { splits } from './splits';
import { spending } from './spending';
import { statements } from './statements';
import { security } from './security';
import { support } from './support';
import { system } from './system';
import { tags } from './tags';
import { transactions } from './transactions';
import { trips } from './trips';
import { wallets } from './wallets';

export const contract = {
  ...system,
  ...auth,
  ...profile,
  ...identity,
  ...support,
  ...security,
  ...factors,
  ...wallets,
  ...privacy,
  ...bank,
  ...exchange,
  ...rateOrders,
  ...payees,
  ...payments,
  ...schedules,
  ...requests,
  ...splits,
  ...card,
  ...sandbox,
  ...transactions,
  ...statements,
  ...tags,
  ...trips,
  ...notes,
  ...receipts,
  ...spending,
  ...share,
  ...alerts,
  ...notifications,
} satisfies Endpoints;
