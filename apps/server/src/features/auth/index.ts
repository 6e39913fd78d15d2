import type { Feature } from '../../feature';
import { changePassword } from './change-password';
import { sendLink } from './email-links';
import { register } from './register';
import { requestPasswordReset, resetPassword, sendResetLink } from './reset-password';
import { forgetExpiredSignIns, signOut } from './sessions';
import { authorize, issueTokens } from './sign-in';
import { resendVerification, sendFirstVerification, verifyEmail } from './verify-email';

export { createAuthenticator } from './access-tokens';
export { confirmPassword } from './guessing';
export { mayQuoteTo, securityNotice, timeIn } from './notices';
export { keyedHash, sha256 } from './secrets';
export { asCaller, lockUser, sessionEnded } from './lock-user';
export { endSessions } from './sessions';
export { accountFrozen } from './sign-in';
export { UNNAMED_DEVICE } from './sources';

export const auth: Feature = {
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
  },
  tasks: [sendFirstVerification, sendResetLink, sendLink],
  jobs: [forgetExpiredSignIns],
};
