export { loadChart } from './chart';
export { usePairRates, useWatchlist } from './queries';
