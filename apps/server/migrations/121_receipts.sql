CREATE TYPE receipt_media_type AS ENUM ('image/jpeg', 'application/pdf');

-- Files live in the database, so that every server has them and every backup holds them.
CREATE TABLE receipts (
  user_id        uuid NOT NULL,
  id             uuid NOT NULL,
  transaction_id uuid NOT NULL,
  position       bigint GENERATED ALWAYS AS IDENTITY,
  created_at     timestamptz NOT NULL,
  -- Of the file as it was sent, to recognise a repeat.
  upload_hash    text NOT NULL,
  media_type     receipt_media_type NOT NULL,
  size           integer NOT NULL,
  content        bytea NOT NULL,
  -- A small JPEG. PDFs have none.
  thumbnail      bytea,
  PRIMARY KEY (user_id, id),
  UNIQUE (user_id, transaction_id, upload_hash),
  FOREIGN KEY (user_id, transaction_id) REFERENCES transactions
);
-- They are compressed already.
ALTER TABLE receipts ALTER content SET STORAGE EXTERNAL, ALTER thumbnail SET STORAGE EXTERNAL;
