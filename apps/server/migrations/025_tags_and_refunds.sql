-- Goes up with each change to a user's tags, which is how their other devices learn of it.
CREATE TABLE tag_versions (
  user_id uuid PRIMARY KEY REFERENCES users,
  version bigint NOT NULL
);

-- A trip looks for refunds in the user's whole history. No other movement pays for this index.
CREATE INDEX transactions_refunds ON transactions (user_id) WHERE type = 'card_refund';
