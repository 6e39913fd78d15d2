import type { Feature } from '../../feature';
import { treasuryCommands } from './commands';

export { bankReference, moneyOf } from './commands';
export { AWAITED, confirmTransfers } from './confirm-transfers';
export { type Holdings, holdingsOf, settlementCutOff } from './holdings';
export { simulateTreasury } from './simulate-treasury';
export { awaitedDebit, checkUnused, transferWrites } from './trust-transfers';

export const treasury: Feature = { commands: treasuryCommands };
