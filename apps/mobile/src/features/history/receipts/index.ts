export { AddReceiptChip } from './AddReceiptChip';
export { Receipts } from './Receipts';
