CREATE TABLE support_messages (
  user_id        uuid NOT NULL REFERENCES users,
  id             uuid NOT NULL,
  transaction_id uuid,
  text           text NOT NULL,
  created_at     timestamptz NOT NULL,
  PRIMARY KEY (user_id, id)
);
