export { DisputeLink, DisputesRow, DoubleChargeNotice } from './entry-points';
export { type Dispute, isOpen, useDisputes } from './queries';
