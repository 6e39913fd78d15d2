export { createBatcher, overloaded } from './batcher';
export { checkedClock } from './checked-clock';
export { coalesceQueries } from './coalesce';
export { planOnce } from './connection';
export {
  type Database,
  DatabaseUnavailable,
  isOutage,
  LockHeld,
  type Queryable,
  type SqlTransaction,
} from './database';
export { trackFaults, watchThrough } from './health';
export { toJson } from './json';
export { defineInsert, insertInto, oldRowsOf } from './legacy';
export { BRIEF_WAIT_MS, PATIENCE_MS, retryWhileLocked, steppingAside } from './locks';
export { columnName } from './names';
export { type Download, type Tables, usersTables } from './ownership';
export { createPool } from './pool';
export { type Query, query, type Row, type Table } from './query';
export {
  defineRead,
  first,
  loadByKey,
  loadRead,
  loadReads,
  NO_READ,
  type Read,
  type Reads,
  selectOwn,
  together,
  type ValueOf,
  wanted,
} from './read';
export { insert, insertIfNew, remove, update, upsert } from './row-writes';
export { rowsOf } from './rows';
export { APPLICATION_NAME, beginning, endingSilentSessions } from './silence';
export { commitWrite, defineWrite, inOneStatement, sendWrites, type Write } from './write';
