export { PlanTripScreen as default } from '../../features/history/trips/PlanTripScreen';
