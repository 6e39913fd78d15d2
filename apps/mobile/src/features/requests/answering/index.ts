export { AskedOfYou } from './AskedOfYou';
