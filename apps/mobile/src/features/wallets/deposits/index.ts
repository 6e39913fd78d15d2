export { HowToPay, TransferDetails } from './BankDetails';
