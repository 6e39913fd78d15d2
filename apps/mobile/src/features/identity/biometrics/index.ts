export { BiometricGate } from './BiometricGate';
export { useBiometrics } from './use-biometrics';
