export { TransactionScreen as default } from '../../../features/history/detail/TransactionScreen';
