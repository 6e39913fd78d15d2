export { TagTripScreen as default } from '../../features/history/trips/TagTripScreen';
