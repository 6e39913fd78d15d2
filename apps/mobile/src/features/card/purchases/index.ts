export { useCardActivity } from './activity';
export { Holds, RecentCardActivity } from './CardActivitySections';
export { HoldRow } from './HoldRow';
