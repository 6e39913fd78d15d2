export { DisputesScreen as default } from '../../features/card/disputes/DisputesScreen';
