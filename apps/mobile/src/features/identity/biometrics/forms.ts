export { BiometricsRow } from './BiometricsRow';
