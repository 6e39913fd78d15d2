import type { Feature } from '../../feature';
import { listFees } from './schedule';

export { checkExpectedFee } from './expected-fee';
export { feeIn, scheduledFee } from './schedule';

export const fees: Feature = { handlers: { listFees } };
