export { TwoStepScreen as default } from '../../../features/identity/factors/TwoStepScreen';
