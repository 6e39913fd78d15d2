export { FeesScreen as default } from '../../features/wallets/fees/FeesScreen';
