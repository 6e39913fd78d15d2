import type { Schemas } from '@mca/core/api';
import { missingDetails, type RouteDetail } from '@mca/core/bank-details';
import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';

import type { Config } from '../../platform/config';
import { routeFromTrust } from '../../wallets';
import type { Beneficiary } from '../settlement/settlement';

type PayeeDetails = Beneficiary & { readonly currency: Currency };

const ASK_FOR: Readonly<Record<RouteDetail, string>> = {
  town: "Banks need this payee's town. Edit the payee to add it",
  purpose: 'Banks in the UAE need the purpose of a payment. Edit the payee to choose it',
};

type RouteFacts = Required<Pick<Schemas['Payee'], 'missingDetails' | 'banksMayCharge'>>;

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
  if (detail) throw Refusal.plain('payee_incomplete', ASK_FOR[detail]);
}
