import type { Domain } from '../domain';
import { auditDaily } from './audit/audit-daily';
import { auditCommand } from './audit/command';
import { showAuditLog } from './commands/audit-log';
import { backup, restore } from './commands/backups';
import { resetFactors } from './commands/reset-factors';
import { signOut, signOutAll } from './commands/sign-out';
import { reinstate, suspend } from './commands/suspension';
import { doctorCommand } from './doctor/doctor';
import { setExchangeCap, showExchangeCap } from './live/exchange-cap-commands';
import { reviewCommands } from './reviews/commands';
import { followReviews } from './reviews/follow-reviews';
import { routineCommand, routineJob, tellOperatorJob } from './routine/routine';
import { getHealth, getOpenApi, getReadiness, getService } from './service';
import { showCustomer } from './support/customer';
import { listIdentityChecks, rejectIdentity, verifyIdentity } from './support/identity-commands';
import { listSupportMessages, writeToSupport } from './support/messages';
import { tables } from './tables';

export { checkDatabaseMode } from './live/database-mode';
export { checkLiveSettings } from './live/settings';

export const operations: Domain = {
  name: 'operations',
  tables,
  handlers: {
    getHealth,
    getReadiness,
    getOpenApi,
    getService,
    writeToSupport,
    listSupportMessages,
  },
  jobs: [auditDaily, routineJob, tellOperatorJob, followReviews],
  commands: [
    doctorCommand,
    routineCommand,
    auditCommand,
    showExchangeCap,
    setExchangeCap,
    showCustomer,
    listIdentityChecks,
    verifyIdentity,
    rejectIdentity,
    suspend,
    reinstate,
    resetFactors,
    signOut,
    signOutAll,
    ...reviewCommands,
    showAuditLog,
    backup,
    restore,
  ],
};
