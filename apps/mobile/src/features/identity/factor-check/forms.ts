export { FactorSheet } from './FactorSheet';
