export { StatementsScreen as default } from '../../features/history/statements/StatementsScreen';
