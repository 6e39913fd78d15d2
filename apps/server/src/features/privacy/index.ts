import type { Feature } from '../../feature';
import { purgeArchive, showArchive } from './archive';
import { afterDeletion, deleteAccount, getAccountDeletion } from './delete-account';
import { finishErasure } from './erase';
import { forgetOldEmails } from './erase-outbox';
import { exportAccount } from './export-account';

export const privacy: Feature = {
  handlers: {
    getAccountDeletion,
    deleteAccount,
    exportAccount,
    getErrorReporting: ({ config }) => ({ sentryDsn: config.APP_SENTRY_DSN }),
  },
  watchers: [afterDeletion],
  tasks: [finishErasure],
  jobs: [purgeArchive, forgetOldEmails],
  commands: [showArchive],
};
