import type { Domain } from '../domain';
import { update } from '../platform/db';
import { tellAsked } from './asking/ask';
import { listBlockedRequesters, unblockRequester } from './asking/blocks';
import { declineRequest } from './asking/decline';
import { getRequestLink, listRequestLinks } from './asking/link';
import {
  cancelRequest,
  createRequest,
  getRequest,
  listRequests,
  markRequestPaid,
} from './asking/requests';
import { requestAttachment } from './paying/in-app';
import { requestPage } from './paying/public-page';
import { recountRequests } from './paying/receipts';
import { cancelSplit, createSplit, getSplit, previewSplit } from './splits/splits';
import { tables } from './tables';

export { type Link, requireLink } from './asking/link';
export { type MoneyRequest, owedOn, PAGE_PATH } from './asking/request';
export { payTowards, requestersOf, requestsQuotedIn, withNotes } from './paying/receipts';

export const requests: Domain = {
  name: 'requests',
  tables,
  account: { onDeleted: (payerId) => [update('moneyRequests', { payerId }, { payerName: null })] },
  handlers: {
    createRequest,
    listRequests,
    getRequest,
    cancelRequest,
    markRequestPaid,
    listRequestLinks,
    getRequestLink,
    declineRequest,
    listBlockedRequesters,
    unblockRequester,
    previewSplit,
    createSplit,
    getSplit,
    cancelSplit,
  },
  pages: requestPage,
  observers: [recountRequests],
  attachments: [requestAttachment],
  tasks: [tellAsked],
};
