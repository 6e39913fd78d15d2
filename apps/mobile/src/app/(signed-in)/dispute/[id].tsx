export { DisputeScreen as default } from '../../../features/card/disputes/DisputeScreen';
