export { RateOrdersScreen as default } from '../../features/exchange/orders/RateOrdersScreen';
