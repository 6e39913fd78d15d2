export { CODE_INPUT } from './code-input';
export { FactorNotices } from './FactorNotices';
export {
  makePasskey,
  passkeySetup,
  provePasskey,
  sessionChallenge,
  signInChallenge,
} from './passkey';
export { FACTORS, type Factors, hasFactor, readFactors, useFactors } from './queries';
export { TwoStepRow } from './TwoStepRow';
