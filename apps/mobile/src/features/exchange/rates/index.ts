export { usePairRates, useWatchlist } from './queries';
export { NOT_A_RATE, readTypedRate } from './typed-rate';
