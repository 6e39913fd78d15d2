import type { Tables } from '../platform/db';

export const tables: Tables = {
  alertChannels: {
    onDeletion: 'delete',
    download: { as: 'alertChannels', columns: ['push', 'email', 'kinds', 'numberStyle'] },
  },
  alertThresholds: {
    onDeletion: 'delete',
    download: {
      as: 'alertThresholds',
      columns: ['kind', 'currency', 'thresholdMinor'],
      order: ['kind', 'currency'],
    },
  },
  thresholdRates: 'no_user_id',
  rateAlerts: {
    onDeletion: 'delete',
    download: {
      as: 'rateAlerts',
      columns: [
        'id',
        'fromCurrency',
        'toCurrency',
        'direction',
        'targetRate',
        'lastFiredAt',
        'createdAt',
      ],
      order: ['id'],
    },
  },
  notifications: {
    onDeletion: 'delete',
    download: {
      as: 'notifications',
      columns: ['kind', 'title', 'body', 'createdAt', 'readAt', 'emailedAt'],
      order: ['position'],
    },
  },
  pushTokens: { onDeletion: 'delete' },
  // Downloaded without their text, which can hold a link that resets the password.
  outbox: {
    onDeletion: { keep: 'Until its lines in the log file have been found and blanked' },
    download: { as: 'emails', columns: ['recipient', 'subject', 'sentAt'], order: ['id'] },
  },
};
