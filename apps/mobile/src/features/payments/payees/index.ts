export { IncompletePayee } from './IncompletePayee';
export { MissingPayee } from './MissingPayee';
export { PayeeList } from './PayeeList';
export { ChargesNote, PayeeRow } from './PayeeRow';
export { type Payee, usePayees } from './queries';
