export { HowToPay } from './BankDetails';
