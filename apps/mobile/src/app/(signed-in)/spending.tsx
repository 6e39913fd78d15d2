export { MonthlySpendingScreen as default } from '../../features/history/spending/MonthlySpendingScreen';
