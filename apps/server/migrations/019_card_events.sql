-- Null on an answer that is kept for good, because without it a repeat would move money.
ALTER TABLE card_events ADD expires_at timestamptz;

-- Captures and refunds in a currency that we lack, until an operator says what they settled for.
CREATE TABLE waiting_card_events (
  user_id        uuid NOT NULL REFERENCES users,
  id             uuid NOT NULL,
  type           text NOT NULL CHECK (type IN ('capture', 'refund')),
  card_id        uuid NOT NULL,
  transaction_id uuid NOT NULL,
  currency       text NOT NULL,
  amount_minor   bigint NOT NULL,
  merchant       text NOT NULL,
  category       text,
  country        text,
  received_at    timestamptz NOT NULL,
  PRIMARY KEY (user_id, id)
);
