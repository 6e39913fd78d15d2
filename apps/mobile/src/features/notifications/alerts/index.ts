export { LowBalanceSetting } from './LowBalanceSetting';
export { useOfferPush, usePushRegistration } from './push-registration';
export { useNumberStyleForAlerts } from './use-number-style';
export { useThresholds } from './queries';
