export { checkBankDetails } from './check';
export { COUNTRIES, countryName, isCountry } from './countries';
export { formatAccountNumber, formatBankCode, maskAccountNumber } from './display';
export type { BankField } from './fields';
export { bankFormOf } from './form';
export { type Purpose, PURPOSES } from './purposes';
export { missingDetails, type Route, type RouteDetail, routeOf } from './route';
export { type BankScheme, bankSchemeOf } from './scheme';
