export { TripScreen as default } from '../../../features/history/trips/TripScreen';
