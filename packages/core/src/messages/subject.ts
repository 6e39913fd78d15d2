// What an alert can be about. The server sends only these links, and a push opens only these.
const SCREENS = [
  '/',
  '/card',
  '/card-controls',
  '/transactions',
  '/rate-orders',
  '/identity',
] as const;
const FOLDERS = ['transaction', 'dispute', 'rate', 'schedule', 'request', 'asked'] as const;
const ITEM = new RegExp(`^/(${FOLDERS.join('|')})/[\\w-]+$`);

export type SubjectLink = (typeof SCREENS)[number] | `/${(typeof FOLDERS)[number]}/${string}`;

export function isSubjectLink(link: unknown): link is SubjectLink {
  return typeof link === 'string' && (SCREENS.some((screen) => screen === link) || ITEM.test(link));
}
