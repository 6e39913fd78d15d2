export { useOfferPush, usePushRegistration } from './push-registration';
export { useThresholds } from './queries';
export { LowBalanceSetting } from './ThresholdRows';
export { useNumberStyleForAlerts } from './use-number-style';
