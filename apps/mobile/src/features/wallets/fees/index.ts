export { type Fee, feeOf, useFees } from './queries';
