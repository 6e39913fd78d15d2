export { AddressFields, blankAddress } from './AddressFields';
