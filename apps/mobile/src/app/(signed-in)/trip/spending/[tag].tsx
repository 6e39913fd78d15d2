export { SpendingScreen as default } from '../../../../features/history/trips/SpendingScreen';
