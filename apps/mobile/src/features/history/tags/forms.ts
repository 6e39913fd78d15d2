export { TransactionTags } from './TransactionTags';
