export { ExchangePanels } from './ExchangePanels';
export { QuoteLine } from './QuoteLine';
export { type Exchange, useExchange } from './use-exchange';
