export { ExpenseReportButton } from './ExpenseReportButton';
