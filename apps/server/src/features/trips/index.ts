import type { Feature } from '../../feature';
import { getTrip } from './get-trip';
import { findLongHistories, saveHoldings } from './save-ahead';
import { forgetOutdatedHoldings } from './saved-holdings';

export const trips: Feature = {
  handlers: { getTrip },
  watchers: [forgetOutdatedHoldings],
  tasks: [saveHoldings],
  jobs: [findLongHistories],
};
