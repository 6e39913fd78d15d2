import type { Domain } from '../domain';
import { checkRateAlerts } from './alerts/check-rate-alerts';
import { createRateAlert, deleteRateAlert, listRateAlerts } from './alerts/rate-alerts';
import {
  getAlertThresholds,
  setLargeTransactionThreshold,
  setLowBalanceThreshold,
} from './alerts/thresholds';
import { getAlertChannels, updateAlertChannels } from './inbox/channels';
import { checkPushReceipts, deliverNotification } from './inbox/deliver';
import {
  forgetOldNotifications,
  listNotifications,
  markInboxRead,
  markNotificationRead,
} from './inbox/inbox';
import { eraseOutbox, forgetOldEmails } from './mail/erase-outbox';
import { sendMail } from './mail/send-mail';
import { deletePushToken, savePushToken } from './push/tokens';
import { tables } from './tables';
import { watchMovements } from './watch-movements';

export type { Alert } from './inbox/notification';
export { raise, tellHolder } from './inbox/raise';
export { deliver, type Mail, MAIL_RETRIES } from './mail/deliver';
export type { EmailSender } from './mail/email-sender';
export type { Letter } from './mail/layout';
export { createLocalEmail } from './mail/local-email';
export { mailOperator } from './mail/operator-mail';
export { queueMail, queueSupportMail } from './mail/send-mail';
export { createSmtpEmail, trySmtp } from './mail/smtp-email';
export { choosePushService } from './push/expo-push';
export type { PushService } from './push/push-service';

export const notifications: Domain = {
  name: 'notifications',
  tables,
  account: { eraseCopies: eraseOutbox },
  handlers: {
    getAlertThresholds,
    setLowBalanceThreshold,
    setLargeTransactionThreshold,
    listRateAlerts,
    createRateAlert,
    deleteRateAlert,
    listNotifications,
    markNotificationRead,
    markInboxRead,
    getAlertChannels,
    updateAlertChannels,
    savePushToken,
    deletePushToken,
  },
  observers: [watchMovements],
  tasks: [sendMail, deliverNotification, checkPushReceipts],
  jobs: [checkRateAlerts, forgetOldNotifications, forgetOldEmails],
};
