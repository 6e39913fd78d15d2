export { DetailsScreen as default } from '../../../features/identity/profile/DetailsScreen';
