export { PublicStack as default } from '../../features/shell/layouts/PublicStack';
