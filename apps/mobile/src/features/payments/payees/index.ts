export { ChargesNote } from './ChargesNote';
export { IncompletePayee } from './IncompletePayee';
export { MissingPayee } from './MissingPayee';
export { PayeeList } from './PayeeList';
export { PayeeRow } from './PayeeRow';
export { type Payee, usePayees } from './queries';
