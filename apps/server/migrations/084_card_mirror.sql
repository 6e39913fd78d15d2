-- The state_version for which a task was last queued to bring the issuer into line.
ALTER TABLE cards ADD COLUMN mirrored_version integer;
CREATE INDEX cards_to_mirror ON cards (user_id) WHERE mirrored_version IS DISTINCT FROM state_version;

-- Where a card is posted. A card with no row here is virtual.
CREATE TABLE card_deliveries (
  user_id  uuid NOT NULL REFERENCES users,
  card_id  uuid NOT NULL,
  line     text NOT NULL,
  town     text NOT NULL,
  postcode text,
  country  text NOT NULL,
  PRIMARY KEY (user_id, card_id)
);

-- What the issuer calls a customer.
CREATE TABLE issuer_cardholders (
  user_id   uuid PRIMARY KEY REFERENCES users,
  issuer_id text NOT NULL
);

-- One row: everything that the issuer did before this time has been applied.
CREATE TABLE issuer_catch_up (
  is_only_row boolean PRIMARY KEY CHECK (is_only_row),
  reached_at  timestamptz NOT NULL
);
