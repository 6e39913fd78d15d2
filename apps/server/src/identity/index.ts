import type { Domain } from '../domain';
import { tellOfDeadline } from './checks/deadline';
import { eraseDocuments, serveProviderEvents, watchCheck } from './checks/follow';
import { acceptTerms, getIdentity, startIdentityCheck } from './checks/onboarding';
import {
  cancelEmailChange,
  changeEmail,
  confirmEmailChange,
  undoEmailChange,
} from './details/change-email';
import { setPostalAddress, updateProfile } from './details/change-details';
import { checkLink, sendLink } from './email/links';
import { resendVerification, sendFirstVerification, verifyEmail } from './email/verify-email';
import { purgeArchive, showArchive } from './privacy/archive';
import { deleteAccount, eraseLatePostings, getAccountDeletion } from './privacy/delete-account';
import { finishErasure } from './privacy/erase';
import { exportAccount } from './privacy/export-account';
import { getProfile } from './profile/profile';
import { changePassword } from './recovery/change-password';
import { createFreezeCode, getSecurity } from './recovery/freeze';
import { freezePage } from './recovery/freeze-page';
import { requestPasswordReset, resetPassword, sendResetLink } from './recovery/reset-password';
import { secondFactorHandlers } from './second-factor/handlers';
import { finishFactorReset } from './second-factor/factor-reset';
import { serveAppAssociations } from './second-factor/relying-party';
import {
  enrolDeviceKey,
  listDevices,
  removeDeviceKey,
  signOutDevice,
  signOutEverywhere,
} from './sessions/devices';
import { forgetExpiredSignIns, revokeSession, signOut } from './sessions/sessions';
import { register, tellOfSecondSignUp } from './sign-in/register';
import { authorize, authorizeByPasskey, issueTokens } from './sign-in/sign-in';
import { tables } from './tables';

export { approveIdentity, checksForOperator, refuseIdentity } from './checks/decide';
export type { IdentityProvider } from './checks/identity-provider';
export { describeIdentity } from './checks/onboarding';
export { createStripeIdentity } from './checks/stripe-identity';
export { mayQuoteTo, securityNotice } from './email/notices';
export { confirmPassword } from './factors/guessing';
export { keyedHash, sha256 } from './factors/secrets';
export { limitPerHour } from './factors/strikes';
export { type Obstacle, refuseIfAny } from './privacy/obstacle';
export { describeProfile, profileOf } from './profile/profile';
export { setSuspended } from './profile/standing';
export { requireFactorOnce, requireRecentFactor } from './second-factor/ask-again';
export { startFactorReset } from './second-factor/factor-reset';
export { readPasskeyProof } from './second-factor/webauthn';
export { createAuthenticator } from './sessions/access-tokens';
export { devicesOf } from './sessions/devices';
export { signOutEveryone, signOutUser } from './sessions/forced-sign-out';

export const identity: Domain = {
  name: 'identity',
  tables,
  handlers: {
    register,
    authorize,
    authorizeByPasskey,
    ...secondFactorHandlers,
    issueTokens,
    signOut,
    revokeSession,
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
    setPostalAddress,
    changeEmail,
    cancelEmailChange,
    confirmEmailChange,
    undoEmailChange,
    checkLink,
    createFreezeCode,
    getSecurity,
    getIdentity,
    startIdentityCheck,
    acceptTerms,
  },
  async pages(app, context) {
    await serveProviderEvents(app, context);
    serveAppAssociations(app, context);
    return freezePage(app, context);
  },
  observers: [eraseLatePostings],
  tasks: [
    sendFirstVerification,
    tellOfSecondSignUp,
    sendResetLink,
    sendLink,
    finishErasure,
    finishFactorReset,
    watchCheck,
    tellOfDeadline,
    eraseDocuments,
  ],
  jobs: [forgetExpiredSignIns, purgeArchive],
  commands: [showArchive],
};
