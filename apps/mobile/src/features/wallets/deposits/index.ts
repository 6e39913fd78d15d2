export { HowToPay } from './HowToPay';
