export { Particulars } from './Particulars';
