export { PausedNote } from './PausedNote';
export { loadChart } from './chart';
export { usePairRates, useWatchlist } from './queries';
