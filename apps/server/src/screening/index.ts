import type { Domain } from '../domain';
import { screenQueuedUsers } from './checks/screen-queue';
import { refreshSanctionsLists } from './lists/refresh';
import { refreshSanctions } from './lists/refresh-command';
import { screenNames } from './names/screen-names';
import { tables } from './tables';

export {
  decideReview,
  openReviews,
  type Review,
  type ReviewItem,
  reviewsOf,
} from './checks/reviews';
export { screenMoney, type Verdict } from './checks/screen-money';
export { catchUpWithFolder, listProblems } from './lists/current-lists';
export { trySource } from './lists/try-source';

export const screening: Domain = {
  name: 'screening',
  tables,
  jobs: [refreshSanctionsLists, screenQueuedUsers],
  commands: [refreshSanctions, screenNames],
};
