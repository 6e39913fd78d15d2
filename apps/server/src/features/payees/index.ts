import type { Feature } from '../../feature';
import { createPayee, deletePayee, listPayees, updatePayee } from './payees';

export { type Payee, payeeById, requirePayee } from './payees';
export { checkPayable } from './route';
export { checkExpectedPayee } from './version';

export const payees: Feature = { handlers: { listPayees, createPayee, updatePayee, deletePayee } };
