export type { HeldFactors } from './catalogue/factors';
export { type Cure, cureForDecline, topUpCard, UNLOCK_CARD } from './cure';
export type { Message } from './entry';
export { message, withEnglish, word, wordAlert, wordOr } from './message';
export { found, notFound, Refusal, type RefusalCode } from './refusal';
export { isSubjectLink, type SubjectLink } from './subject';
