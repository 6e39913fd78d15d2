export { RateChart } from './RateChart';

export function loadChart(): void {
  // A phone's bundle holds it.
}
