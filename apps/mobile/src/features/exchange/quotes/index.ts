export { ExchangePanels } from './ExchangePanels';
export { QuoteLine } from './QuoteLine';
export { type AmountParams, type TypedAmount, typedIn } from './typed-amount';
export { type Exchange, useExchange } from './use-exchange';
