export { INBOX, refreshActivity, useActivity } from './use-activity';
export { useActivityPolling } from './use-activity-polling';
