export { ConfirmPaymentSheet } from './ConfirmPaymentSheet';
export { AccountRows, PayeeDetails } from './PayeeDetails';
