import { missingDetails, type RouteDetail } from '@mca/core/bank-details';
import { Refusal } from '@mca/core/messages';

import type { Config } from '../../platform/config';
import { routeFromTrust } from '../../wallets';
import type { PayeeDetails } from './payees';

const ASK_FOR: Readonly<Record<RouteDetail, string>> = {
  town: "Banks need this payee's town. Edit the payee to add it",
  purpose: 'Banks in the UAE need the purpose of a payment. Edit the payee to choose it',
};

interface RouteFacts {
  readonly missingDetails: RouteDetail[];
  readonly banksMayCharge: boolean;
}

/** The app can't work these out, since they depend on where the trust accounts are. */
export function routeFactsOf(config: Config, payee: PayeeDetails): RouteFacts {
  const route = routeFromTrust(config, payee);
  return {
    missingDetails: missingDetails(route, payee),
    banksMayCharge: route.kind === 'international',
  };
}

/** A payee may be saved without these details, and the simulated bank pays without them. */
export function checkPayable(config: Config, payee: PayeeDetails): void {
  if (config.MODE !== 'live') return;
  const [detail] = routeFactsOf(config, payee).missingDetails;
  if (detail) throw new Refusal('payee_incomplete', ASK_FOR[detail]);
}
