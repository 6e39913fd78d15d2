export { CardTransferScreen as default } from '../../features/card/transfers/CardTransferScreen';
