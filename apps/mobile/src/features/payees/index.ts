export { MissingPayee } from './MissingPayee';
export { PayeeList } from './PayeeList';
export { PayeeRow } from './PayeeRow';
export { type Payee, refreshPayees, usePayees } from './queries';
