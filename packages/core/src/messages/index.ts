export { found, notFound, quoteExpired, rateUnavailable, Refusal, termsChanged } from './refusal';
