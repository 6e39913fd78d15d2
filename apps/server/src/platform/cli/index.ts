export { amountOrZero, checked, checkedCurrency, currencyArgument } from './arguments';
export { askWhoAndWhy, audited, auditedRoutine, type AuditedReport, recordedEdit } from './audited';
export { inColumns } from './columns';
export { type Open, opsCommand, type OpsReport, type Usage } from './command';
