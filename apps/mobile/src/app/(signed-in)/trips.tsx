export { TripsScreen as default } from '../../features/history/trips/TripsScreen';
