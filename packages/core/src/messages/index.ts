export type { Message } from './entry';
export { message, word, wordOr } from './message';
export {
  found,
  notFound,
  quoteExpired,
  rateUnavailable,
  Refusal,
  type RefusalCode,
  termsChanged,
} from './refusal';
