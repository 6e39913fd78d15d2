export { AskAgainSheet } from './AskAgainSheet';
export { CODE_INPUT } from './code-input';
export { FactorNotices } from './FactorNotices';
export { FactorSheet } from './FactorSheet';
export {
  makePasskey,
  passkeySetup,
  provePasskey,
  sessionChallenge,
  signInChallenge,
} from './passkey';
export { FACTORS, type Factors, hasFactor, readFactors, useFactors } from './queries';
export { TwoStepRow } from './TwoStepRow';
