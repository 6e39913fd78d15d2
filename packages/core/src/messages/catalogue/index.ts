import { amounts } from './amounts';
import { app } from './app';
import { card } from './card';
import { common } from './common';
import { exchange } from './exchange';
import { factors } from './factors';
import { history } from './history';
import { identity } from './identity';
import { identityChecks } from './identity-checks';
import { ledger } from './ledger';
import { notifications } from './notifications';
import { payments } from './payments';
import { rateOrders } from './rate-orders';
import { receipts } from './receipts';
import { requests } from './requests';
import { sandbox } from './sandbox';
import { schedules } from './schedules';
import { wallets } from './wallets';

export { NOTICES } from './notices';

export const REFUSALS = {
  ...amounts,
  ...app,
  ...card,
  ...common,
  ...exchange,
  ...factors,
  ...history,
  ...identity,
  ...identityChecks,
  ...ledger,
  ...notifications,
  ...payments,
  ...rateOrders,
  ...receipts,
  ...requests,
  ...sandbox,
  ...schedules,
  ...wallets,
};
