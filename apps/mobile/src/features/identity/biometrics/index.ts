export { BiometricGate } from './BiometricGate';
export { BiometricsRow } from './BiometricsRow';
export { useBiometrics } from './use-biometrics';
