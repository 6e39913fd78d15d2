import type { Currency } from '../money';
import type { BankDetails } from './check';
import { looksLikeIban } from './iban';
import { LOCAL_FORMS } from './local-forms';

/** The way that a payment travels, and what follows from that. */
export interface Route {
  /** Only on an `international` one can other banks take their charges from the amount. */
  readonly kind: 'sepa' | 'domestic' | 'international';
  /** Whether banks want the town and country of both payer and payee. */
  readonly needsAddresses: boolean;
  readonly needsPurpose: boolean;
}

export type RouteDetail = 'town' | 'purpose';

type Account = Pick<BankDetails, 'country' | 'accountNumber'>;

/** With the territories that are in the EU and have a country code of their own. */
const EEA =
  `AT BE BG CY CZ DE DK EE ES FI FR GR HR HU IE IS IT LI LT LU LV MT NL NO PL PT RO SE SI SK
  AX GF GP MF MQ RE YT`.split(/\s+/);

/** Listed here because ibantools lacks AL, MD, ME, MK and RS, and goes by the IBAN's prefix. */
const SEPA = [...EEA, ...'AD AL BL CH GB GG GI IM JE MC MD ME MK PM RS SM VA'.split(' ')];

/** Places whose banks are members of another country's clearing system. */
export const CLEARS_WITH: Readonly<Partial<Record<string, string>>> = {
  GG: 'GB',
  IM: 'GB',
  JE: 'GB',
  LI: 'CH',
  AS: 'US',
  GU: 'US',
  MP: 'US',
  PR: 'US',
  VI: 'US',
};

/** Without `from`, the money is taken to leave an account in the currency's own country. */
export function routeOf(to: Account & { readonly currency: Currency }, from?: Account): Route {
  // A currency's code starts with its country's, and the euro's with EU.
  const home = to.currency.slice(0, 2);
  const accounts = from ? [from, to] : [to];
  const countries = [from?.country ?? home, to.country];

  const isSepa = to.currency === 'EUR' && accounts.every(isInSepa);
  const isDomestic = countries.every((country) => (CLEARS_WITH[country] ?? country) === home);
  // A domestic payment by IBAN, as in Switzerland or the UAE, is checked like one from abroad.
  const isLocalClearing = isDomestic && to.country in LOCAL_FORMS;
  const isWithinEea = countries.every((country) => country === 'EU' || EEA.includes(country));
  return {
    kind: isSepa ? 'sepa' : isDomestic ? 'domestic' : 'international',
    needsAddresses: !isLocalClearing && !isWithinEea,
    needsPurpose: to.country === 'AE',
  };
}

/** What the route needs to know of a payee, and hasn't been told. */
export function missingDetails(
  route: Route,
  payee: Readonly<Partial<Record<RouteDetail, string | null>>>,
): RouteDetail[] {
  const missing: RouteDetail[] = [];
  if (route.needsAddresses && !payee.town) missing.push('town');
  if (route.needsPurpose && !payee.purpose) missing.push('purpose');
  return missing;
}

function isInSepa({ country, accountNumber }: Account): boolean {
  return SEPA.includes(country) && looksLikeIban(accountNumber);
}
