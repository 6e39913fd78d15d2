export { DisputeLink, DisputesRow, DoubleChargeNotice } from './entry-points';
export { type Dispute, DISPUTES_KEY, isOpen, useDisputes } from './queries';
