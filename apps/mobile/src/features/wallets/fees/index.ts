export { type Fee, feeOf, refreshFees, useFees } from './queries';
