import Joi from 'joi';

import type { NumberStyle } from '../money';
import type { Endpoints } from './endpoint';
import {
  explained,
  id,
  idParam,
  instant,
  listOf,
  named,
  object,
  oneOf,
  optionalMessage,
} from './fields';
import { EVERY_KIND, OPTIONAL_KINDS } from './notification-kinds';

const notification = named(
  'Notification',
  object({
    id,
    kind: oneOf(...EVERY_KIND),
    title: Joi.string(),
    body: Joi.string(),
    titleMessage: optionalMessage,
    bodyMessage: optionalMessage,
    link: Joi.string().description("The app's path to what the alert is about"),
    cure: object({ label: Joi.string(), link: Joi.string() })
      .allow(null)
      .optional()
      .description('A button that leads to where the matter is put right'),
    createdAt: instant,
    readAt: instant.allow(null),
  }),
);

const numberStyle = object({
  group: explained(
    'A group mark is a comma, dot, apostrophe or space',
    Joi.string().pattern(/^[,.'’ \u00a0\u2009\u202f]$/),
  ),
  decimal: oneOf('.', ','),
  symbolAfter: Joi.boolean(),
})
  .custom((style: NumberStyle, helpers) =>
    style.group === style.decimal
      ? helpers.message({ custom: 'The group and decimal marks must differ' })
      : style,
  )
  .description('How push and email write numbers. Until it is set, they are written like £1,234.50')
  .optional();

const kinds = object(
  Object.fromEntries(OPTIONAL_KINDS.map((kind) => [kind, Joi.boolean().optional()])),
)
  .description('The choice for each kind that can be switched off. A kind is on until it is false')
  .optional();

const channels = named(
  'AlertChannels',
  object({
    push: Joi.boolean(),
    email: Joi.boolean(),
    kinds,
    numberStyle,
    pushAvailable: Joi.boolean().description('Whether this server has a push service'),
  }),
);

const pushToken = explained(
  'A push token looks like ExponentPushToken[…]',
  Joi.string().pattern(/^Expo(nent)?PushToken\[[!-~]{1,200}\]$/),
);

export const notifications = {
  listNotifications: {
    method: 'GET',
    path: '/v1/notifications',
    summary: 'List the inbox, newest first',
    query: object({ cursor: id.optional().description('The nextCursor of the page before') }),
    reply: listOf(notification),
  },
  markNotificationRead: {
    method: 'POST',
    path: '/v1/notifications/{id}/read',
    summary: 'Mark a notification as read',
    params: idParam,
  },
  markInboxRead: {
    method: 'POST',
    path: '/v1/notifications/{id}/read-through',
    summary: 'Mark a notification and every older one as read',
    params: idParam,
  },
  getAlertChannels: {
    method: 'GET',
    path: '/v1/alert-channels',
    summary: 'Read how alerts are sent',
    reply: channels,
  },
  updateAlertChannels: {
    method: 'PATCH',
    path: '/v1/alert-channels',
    summary: 'Turn push, email or a kind of notification on or off, or say how numbers are written',
    body: object({
      push: Joi.boolean().optional(),
      email: Joi.boolean().optional(),
      kinds,
      numberStyle,
    }),
    reply: channels,
  },
  savePushToken: {
    method: 'PUT',
    path: '/v1/push-token',
    summary: 'Send push alerts to this device for as long as its session lasts',
    body: object({ token: pushToken }),
  },
  deletePushToken: {
    method: 'DELETE',
    path: '/v1/push-token',
    summary: 'Stop push alerts to this device',
  },
  getActivity: {
    method: 'GET',
    path: '/v1/activity',
    summary: 'Learn whether anything has changed, or wait until it does',
    waits: true,
    query: object({
      after: Joi.string()
        .max(64)
        .optional()
        .description('The version of the last reply. The answer waits until there is another'),
      waitSeconds: Joi.number()
        .integer()
        .min(1)
        .max(55)
        .optional()
        .description('The longest wait, after which the same version comes back. 25 by default'),
    }),
    reply: named(
      'Activity',
      object({
        version: Joi.string().description('Differs whenever any other field does'),
        moneyVersion: Joi.string().description(
          'Differs after a new transaction, or a change of status, balance, tags or safe mode',
        ),
        latestNotificationId: id.allow(null),
        unreadCount: Joi.number().integer().description('Counted no further than 100'),
      }),
    ),
  },
} satisfies Endpoints;
