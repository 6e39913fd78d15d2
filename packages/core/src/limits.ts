export const MAX_WALLETS = 14;
export const MAX_PENDING_DEPOSITS = 50;
export const MAX_RATE_ORDERS = 20;
export const RATE_ORDER_DAYS = 90;
export const MAX_SCHEDULES = 100;
export const MAX_SCHEDULE_YEARS_AHEAD = 5;
export const MAX_SESSIONS = 100;
export const MAX_LISTED_HOLDS = 100;
export const MAX_AMOUNT_MAJOR = 1_000_000n;
/** For a currency that can't be held, so is only ever a merchant's price. ₫1,000,000 is about £30. */
export const MAX_PRICE_MAJOR = 1_000_000_000n;
export const QUOTE_LIFETIME_MS = 30_000;
export const MAX_RATE_AGE_MS = 5 * 60_000;
export const MAX_REFERENCE_LENGTH = 140;
export const MAX_NAME_LENGTH = 140;
export const MIN_PASSWORD_LENGTH = 12;
export const MAX_PASSWORD_LENGTH = 128;
export const MAX_REQUEST_NOTE_LENGTH = 80;
/** For one requester. A day is any 24 hours, and views are of links, from one address. */
export const REQUEST_LIMITS = {
  open: 200,
  daily: 100,
  openToOne: 10,
  dailyToOne: 5,
  viewsPerMinute: 60,
};
export const MAX_SPLIT_PEOPLE = 20;
export const MAX_SPLIT_TRANSACTIONS = 2000;
