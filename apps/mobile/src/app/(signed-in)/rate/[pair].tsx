export { PairScreen as default } from '../../../features/exchange/rates/PairScreen';
