export { ProofOfPayment } from './ProofOfPayment';
