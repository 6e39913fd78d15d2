export { useWatchlist } from './queries';
