import type { Feature } from '../../feature';
import { getAlertChannels, updateAlertChannels } from './channels';
import { checkPushReceipts, deliverNotification } from './deliver';
import {
  forgetOldNotifications,
  listNotifications,
  markInboxRead,
  markNotificationRead,
} from './inbox';

export type { Alert } from './notification';
export { raise } from './raise';

export const notifications: Feature = {
  handlers: {
    listNotifications,
    markNotificationRead,
    markInboxRead,
    getAlertChannels,
    updateAlertChannels,
  },
  tasks: [deliverNotification, checkPushReceipts],
  jobs: [forgetOldNotifications],
};
