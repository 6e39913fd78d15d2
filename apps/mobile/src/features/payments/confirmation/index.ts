export { type Confirmation, ConfirmPaymentSheet } from './ConfirmPaymentSheet';
export { PayeeDetails } from './PayeeDetails';
