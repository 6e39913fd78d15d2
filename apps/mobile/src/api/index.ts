export { heldFactorsIn, useFactorQuestion } from './ask-again';
export { CacheProvider, MONEY, refreshMoney, useLastUpdatedAt } from './cache';
export { call } from './call';
export { api, heldOpen } from './client';
export { OFFLINE_MESSAGE, probe, useConnectionWatcher, useOnline } from './connection';
export { download, downloadBytes, downloadTo, type FileRequest } from './download';
export { ignoreNotFound, isRefusal, messageOf, NoAnswer, orRefusal, Unconfirmed } from './errors';
export { KEPT_OFFLINE } from './offline-cache';
export { failedToRefresh, setConfirmed, useOutdatedSince } from './outdated';
export { publicApi } from './public-api';
export {
  currentSession,
  endSession,
  restoreSession,
  type Session,
  startSession,
  useSession,
} from './session';
export { keepSendingSignOuts, signOut } from './sign-out';
export { makeOrFindOut } from './unconfirmed';
export { type Action, useAction } from './use-action';
export { IDLE_POLL_MS, usePollMs } from './use-poll-ms';
export { type Read, useList, useRead } from './use-read';
export { withinTime } from './within-time';
