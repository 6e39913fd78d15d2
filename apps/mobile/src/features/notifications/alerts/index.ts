export { LowBalanceSetting } from './LowBalanceSetting';
export { useOfferPush, usePushRegistration } from './push-registration';
export { useThresholds } from './queries';
