CREATE TABLE postal_addresses (
  user_id  uuid PRIMARY KEY REFERENCES users,
  line     text NOT NULL,
  town     text NOT NULL,
  -- Empty where a country has none.
  postcode text NOT NULL,
  country  text NOT NULL CHECK (country ~ '^[A-Z]{2}$')
);

-- Kept so that a change of name just before a deletion hides nobody from the archive.
CREATE TABLE former_names (
  user_id     uuid NOT NULL REFERENCES users,
  name        text NOT NULL,
  replaced_at timestamptz NOT NULL,
  PRIMARY KEY (user_id, name)
);

ALTER TABLE archived_holders ADD former_names text[] NOT NULL DEFAULT '{}';
