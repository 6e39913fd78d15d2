export { AddressScreen as default } from '../../../features/identity/profile/AddressScreen';
