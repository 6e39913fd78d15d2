export { ReconciliationRow } from './ReconciliationRow';
