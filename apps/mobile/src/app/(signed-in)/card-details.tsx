export { CardDetailsScreen as default } from '../../features/card/details/CardDetailsScreen';
