export { type BankDetails, checkBankDetails, type CheckedBankDetails } from './check';
export { formatAccountNumber, formatBankCode, maskAccountNumber } from './display';
export type { BankField } from './fields';
export { type BankForm, bankFormOf } from './form';
export { type BankScheme, bankSchemeOf } from './scheme';
export { type Purpose, PURPOSES } from './purposes';
export { missingDetails, type Route, type RouteDetail, routeOf } from './route';
