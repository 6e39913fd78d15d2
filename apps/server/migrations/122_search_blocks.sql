-- What a few hundred transactions in a row could be found by, so that a search can step over them.
-- Any row can be deleted, and a migration that changes what transactions say must delete them all.
CREATE TABLE search_blocks (
  user_id   uuid NOT NULL REFERENCES users,
  -- It covers the transactions created from starts_at until just before ends_at.
  starts_at timestamptz NOT NULL,
  ends_at   timestamptz NOT NULL,
  -- A Bloom filter.
  keys      bytea NOT NULL,
  PRIMARY KEY (user_id, ends_at)
);
-- Kept in the row as it is, since a search tests a few bits of every one.
ALTER TABLE search_blocks ALTER keys SET STORAGE PLAIN;
