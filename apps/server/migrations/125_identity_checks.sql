ALTER TABLE users
  -- Kept in step with identity_checks and postal_addresses, so that the ledger's policy needs no
  -- other read.
  ADD is_identified boolean NOT NULL DEFAULT false,
  ADD has_address boolean NOT NULL DEFAULT false,
  -- Until then, a live customer from before identity checks may move money without one.
  ADD identity_grace_ends_at timestamptz DEFAULT now() + interval '30 days';
ALTER TABLE users ALTER identity_grace_ends_at DROP DEFAULT;
UPDATE users SET has_address = true WHERE id IN (SELECT user_id FROM postal_addresses);

CREATE TABLE identity_checks (
  user_id       uuid PRIMARY KEY REFERENCES users,
  born_on       date NOT NULL,
  status        text NOT NULL CHECK (status IN
    ('started', 'checking', 'in_review', 'failed', 'mismatch', 'lapsed', 'verified')),
  -- Why it failed.
  problem       text,
  -- 'operator', or the provider and its id for the check.
  checked_by    text NOT NULL,
  reference     text,
  -- As the document has it. The account's name may change only in ways that agree with this.
  verified_name text,
  changed_at    timestamptz NOT NULL
);
CREATE INDEX identity_checks_by_reference ON identity_checks (reference);

CREATE TABLE terms_acceptances (
  user_id     uuid NOT NULL REFERENCES users,
  version     text NOT NULL,
  url         text NOT NULL,
  accepted_at timestamptz NOT NULL,
  PRIMARY KEY (user_id, version)
);

ALTER TABLE archived_holders
  ADD born_on date,
  ADD address text,
  ADD identity_check text,
  ADD accepted_terms text[] NOT NULL DEFAULT '{}';

INSERT INTO tasks (name, user_id, run_at)
SELECT 'tell_of_identity_deadline', id, now() FROM users
WHERE deleted_at IS NULL AND EXISTS (SELECT FROM database_mode WHERE mode = 'live');
