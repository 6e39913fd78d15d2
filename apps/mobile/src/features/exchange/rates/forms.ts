export { NOT_A_RATE, readTypedRate } from './typed-rate';
