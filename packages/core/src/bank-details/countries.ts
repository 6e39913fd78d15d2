import { CURRENCIES, type Currency, CURRENCY_FACTS } from '../money';

export interface Country {
  /** ISO 3166-1 alpha-2, and XK for Kosovo. */
  readonly code: string;
  readonly name: string;
  /** What people there are usually paid in, if it is one of our currencies. */
  readonly currency: Currency | undefined;
}

// Spelled out, and already in order, because Hermes has no Intl.DisplayNames.
const NAMES = `
  AF Afghanistan; AX Åland Islands; AL Albania; DZ Algeria; AS American Samoa; AD Andorra;
  AO Angola; AI Anguilla; AG Antigua and Barbuda; AR Argentina; AM Armenia; AW Aruba; AU Australia;
  AT Austria; AZ Azerbaijan; BS Bahamas; BH Bahrain; BD Bangladesh; BB Barbados; BY Belarus;
  BE Belgium; BZ Belize; BJ Benin; BM Bermuda; BT Bhutan; BO Bolivia; BA Bosnia and Herzegovina;
  BW Botswana; BR Brazil; IO British Indian Ocean Territory; VG British Virgin Islands; BN Brunei;
  BG Bulgaria; BF Burkina Faso; BI Burundi; KH Cambodia; CM Cameroon; CA Canada; CV Cape Verde;
  BQ Caribbean Netherlands; KY Cayman Islands; CF Central African Republic; TD Chad; CL Chile;
  CN China; CX Christmas Island; CC Cocos (Keeling) Islands; CO Colombia; KM Comoros;
  CG Congo (Brazzaville); CD Congo (Kinshasa); CK Cook Islands; CR Costa Rica; CI Côte d’Ivoire;
  HR Croatia; CU Cuba; CW Curaçao; CY Cyprus; CZ Czechia; DK Denmark; DJ Djibouti; DM Dominica;
  DO Dominican Republic; EC Ecuador; EG Egypt; SV El Salvador; GQ Equatorial Guinea; ER Eritrea;
  EE Estonia; SZ Eswatini; ET Ethiopia; FK Falkland Islands; FO Faroe Islands; FJ Fiji; FI Finland;
  FR France; GF French Guiana; PF French Polynesia; TF French Southern Territories; GA Gabon;
  GM Gambia; GE Georgia; DE Germany; GH Ghana; GI Gibraltar; GR Greece; GL Greenland; GD Grenada;
  GP Guadeloupe; GU Guam; GT Guatemala; GG Guernsey; GN Guinea; GW Guinea-Bissau; GY Guyana;
  HT Haiti; HN Honduras; HK Hong Kong; HU Hungary; IS Iceland; IN India; ID Indonesia; IR Iran;
  IQ Iraq; IE Ireland; IM Isle of Man; IL Israel; IT Italy; JM Jamaica; JP Japan; JE Jersey;
  JO Jordan; KZ Kazakhstan; KE Kenya; KI Kiribati; XK Kosovo; KW Kuwait; KG Kyrgyzstan; LA Laos;
  LV Latvia; LB Lebanon; LS Lesotho; LR Liberia; LY Libya; LI Liechtenstein; LT Lithuania;
  LU Luxembourg; MO Macao; MG Madagascar; MW Malawi; MY Malaysia; MV Maldives; ML Mali; MT Malta;
  MH Marshall Islands; MQ Martinique; MR Mauritania; MU Mauritius; YT Mayotte; MX Mexico;
  FM Micronesia; MD Moldova; MC Monaco; MN Mongolia; ME Montenegro; MS Montserrat; MA Morocco;
  MZ Mozambique; MM Myanmar; NA Namibia; NR Nauru; NP Nepal; NL Netherlands; NC New Caledonia;
  NZ New Zealand; NI Nicaragua; NE Niger; NG Nigeria; NU Niue; NF Norfolk Island; KP North Korea;
  MK North Macedonia; MP Northern Mariana Islands; NO Norway; OM Oman; PK Pakistan; PW Palau;
  PS Palestine; PA Panama; PG Papua New Guinea; PY Paraguay; PE Peru; PH Philippines;
  PN Pitcairn Islands; PL Poland; PT Portugal; PR Puerto Rico; QA Qatar; RE Réunion; RO Romania;
  RU Russia; RW Rwanda; WS Samoa; SM San Marino; ST São Tomé and Príncipe; SA Saudi Arabia;
  SN Senegal; RS Serbia; SC Seychelles; SL Sierra Leone; SG Singapore; SX Sint Maarten;
  SK Slovakia; SI Slovenia; SB Solomon Islands; SO Somalia; ZA South Africa; KR South Korea;
  SS South Sudan; ES Spain; LK Sri Lanka; BL St Barthélemy; SH St Helena; KN St Kitts and Nevis;
  LC St Lucia; MF St Martin; PM St Pierre and Miquelon; VC St Vincent and the Grenadines; SD Sudan;
  SR Suriname; SJ Svalbard and Jan Mayen; SE Sweden; CH Switzerland; SY Syria; TW Taiwan;
  TJ Tajikistan; TZ Tanzania; TH Thailand; TL Timor-Leste; TG Togo; TK Tokelau; TO Tonga;
  TT Trinidad and Tobago; TN Tunisia; TR Türkiye; TM Turkmenistan; TC Turks and Caicos Islands;
  TV Tuvalu; UG Uganda; UA Ukraine; AE United Arab Emirates; GB United Kingdom; US United States;
  UY Uruguay; VI US Virgin Islands; UZ Uzbekistan; VU Vanuatu; VA Vatican City; VE Venezuela;
  VN Vietnam; WF Wallis and Futuna; EH Western Sahara; YE Yemen; ZM Zambia; ZW Zimbabwe`;

/** Where a currency is used, other than the country whose flag it carries. */
const ALSO_USED_IN: Readonly<Partial<Record<Currency, string>>> = {
  AUD: 'CC CX KI NF NR TV',
  CHF: 'LI',
  DKK: 'FO GL',
  EUR: 'AD AT AX BE BG BL CY DE EE ES FI FR GF GP GR HR IE IT LT LU LV MC ME MF MQ MT NL PM PT RE SI SK SM TF VA XK YT',
  GBP: 'GG GI IM JE',
  ILS: 'PS',
  NOK: 'SJ',
  NZD: 'CK NU PN TK',
  USD: 'AS BQ EC FM GU IO MH MP PA PR PW SV TC TL VG VI',
};

/** Sorted by name. */
export const COUNTRIES: readonly Country[] = NAMES.split(';').map((entry) => {
  const code = entry.trim().slice(0, 2);
  return { code, name: entry.trim().slice(3), currency: usualCurrency(code) };
});

const NAME_BY_CODE = new Map(COUNTRIES.map(({ code, name }) => [code, name]));

export function isCountry(code: string): boolean {
  return NAME_BY_CODE.has(code);
}

/** The code itself for a country that isn't listed. */
export function countryName(code: string): string {
  return NAME_BY_CODE.get(code) ?? code;
}

/** Shared currencies come first, so that Bulgaria gets the euro and not the lev it replaced. */
function usualCurrency(country: string): Currency | undefined {
  return (
    CURRENCIES.find((currency) => ALSO_USED_IN[currency]?.includes(country)) ??
    CURRENCIES.find((currency) => CURRENCY_FACTS[currency].flag === country)
  );
}
