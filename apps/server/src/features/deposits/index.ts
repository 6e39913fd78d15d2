import type { Feature } from '../../feature';
import { awaitDeposit } from './await-deposit';
import { cancelDeposit } from './cancel-deposit';
import { createDeposit } from './create-deposit';

export { depositTransfers } from './finish-deposit';
export { reversedDeposit } from './reverse-deposit';

export const deposits: Feature = {
  handlers: { createDeposit, cancelDeposit },
  tasks: [awaitDeposit],
};
