import type { Domain } from '../domain';
import { purgeArchive, showArchive } from './privacy/archive';
import { eraseLatePostings, deleteAccount, getAccountDeletion } from './privacy/delete-account';
import { finishErasure } from './privacy/erase';
import { exportAccount } from './privacy/export-account';
import { getProfile, updateProfile } from './profile/profile';
import { changePassword } from './recovery/change-password';
import { sendLink } from './recovery/email-links';
import { createFreezeCode, getSecurity } from './recovery/freeze';
import { freezePage } from './recovery/freeze-page';
import { requestPasswordReset, resetPassword, sendResetLink } from './recovery/reset-password';
import { resendVerification, sendFirstVerification, verifyEmail } from './recovery/verify-email';
import { register } from './register';
import {
  enrolDeviceKey,
  listDevices,
  removeDeviceKey,
  signOutDevice,
  signOutEverywhere,
} from './sign-in/devices';
import { forgetExpiredSignIns, signOut } from './sign-in/sessions';
import { authorize, issueTokens } from './sign-in/sign-in';
import { tables } from './tables';

export { type Obstacle, refuseIfAny } from './privacy/obstacle';
export { profileOf } from './profile/profile';
export { setSuspended } from './profile/standing';
export { createAuthenticator } from './sign-in/access-tokens';
export { confirmPassword } from './sign-in/guessing';
export { sessionEnded } from './sign-in/sessions';
export { mayQuoteTo, securityNotice } from './sign-in/notices';
export { limitPerHour } from './sign-in/strikes';
export { keyedHash, sha256 } from './sign-in/secrets';

export const identity: Domain = {
  name: 'identity',
  tables,
  handlers: {
    register,
    authorize,
    issueTokens,
    signOut,
    changePassword,
    requestPasswordReset,
    resetPassword,
    resendVerification,
    verifyEmail,
    listDevices,
    signOutDevice,
    signOutEverywhere,
    enrolDeviceKey,
    removeDeviceKey,
    getAccountDeletion,
    deleteAccount,
    exportAccount,
    getErrorReporting: ({ config }) => ({ sentryDsn: config.APP_SENTRY_DSN }),
    getProfile,
    updateProfile,
    createFreezeCode,
    getSecurity,
  },
  pages: freezePage,
  observers: [eraseLatePostings],
  tasks: [sendFirstVerification, sendResetLink, sendLink, finishErasure],
  jobs: [forgetExpiredSignIns, purgeArchive],
  commands: [showArchive],
};
