export { useRecentTransactions, useTransaction, useTransactions } from './queries';
