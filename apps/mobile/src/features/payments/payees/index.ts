export { IncompletePayee } from './IncompletePayee';
export { MissingPayee } from './MissingPayee';
export { PayeeList } from './PayeeList';
export { ChargesNote, PayeeRow } from './PayeeRow';
export { addCustomer, type Payee, usePayees } from './queries';
export { useRequestLink } from './requester';
export { feeToPay, isCustomer, useWhyNotPaid } from './terms';
