export { DepositScreen as default } from '../../features/wallets/deposits/DepositScreen';
