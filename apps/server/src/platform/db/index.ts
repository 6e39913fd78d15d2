export { createBatcher, overloaded } from './batcher';
export { checkedClock } from './checked-clock';
export { coalesceCommits, coalesceQueries } from './coalesce';
export {
  type Database,
  DatabaseUnavailable,
  isOutage,
  LockHeld,
  type Queryable,
  type SqlTransaction,
} from './database';
export { toJson } from './json';
export { retryWhileLocked } from './locks';
export { type Download, type Tables, usersTables } from './ownership';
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
  shared,
  together,
  type ValueOf,
  wanted,
} from './read';
export { insert, insertIfNew, remove, update, upsert } from './row-writes';
export { rowsOf } from './rows';
export { commitWrite, defineWrite, inOneStatement, sendWrites, type Write } from './write';
