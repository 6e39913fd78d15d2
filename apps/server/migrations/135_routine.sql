-- The payment files that the routine sends. One that an operator exported has no row here.
CREATE TABLE payment_uploads (
  file_id    text PRIMARY KEY REFERENCES payment_files DEFERRABLE INITIALLY DEFERRED,
  state      text NOT NULL CHECK (state IN ('queued', 'sent', 'in_doubt', 'by_hand')),
  -- The one name at the bank under which the file's content may be written.
  draft      text,
  -- As in export_seal. A copy of this row may have missed its upload.
  place      text NOT NULL,
  started_at timestamptz NOT NULL
);

-- The files that the routine has fetched, which stay in the bank's folder.
CREATE TABLE bank_downloads (
  name    text PRIMARY KEY,
  -- Its size and time of change, since a bank may use one name again.
  version text NOT NULL,
  problem text
);

-- What needs a person, by topic, and when the operator was last told.
CREATE TABLE findings (
  topic      text PRIMARY KEY,
  lines      text[] NOT NULL,
  checked_at timestamptz NOT NULL,
  -- Since when there have been lines. Null when there are none.
  open_since timestamptz,
  mailed_at  timestamptz
);
