export { PublicStack as default } from '../../features/shell/PublicStack';
