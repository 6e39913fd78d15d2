export { CloseWalletScreen as default } from '../../../features/wallets/closing/CloseWalletScreen';
