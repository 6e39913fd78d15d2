export { ConfirmPaymentSheet } from './ConfirmPaymentSheet';
export { PayeeDetails } from './PayeeDetails';
