CREATE TABLE card_disputes (
  user_id        uuid NOT NULL,
  transaction_id uuid NOT NULL,
  -- What the processor calls it, and the id of the refund if it is won.
  id             uuid NOT NULL UNIQUE,
  reason         text NOT NULL CHECK (reason IN ('duplicate', 'fraudulent', 'not_received',
                   'not_as_described', 'cancelled', 'wrong_amount', 'other')),
  explanation    text NOT NULL,
  -- The purchase that this one seems to repeat.
  duplicate_of   uuid,
  status         text NOT NULL CHECK (status IN ('received', 'submitted', 'won', 'lost')),
  needs_operator boolean NOT NULL DEFAULT false,
  created_at     timestamptz NOT NULL,
  decided_at     timestamptz,
  PRIMARY KEY (user_id, transaction_id),
  FOREIGN KEY (user_id, transaction_id) REFERENCES transactions
);
CREATE INDEX card_disputes_open ON card_disputes (created_at) WHERE decided_at IS NULL;

-- Purchases that looked like a double charge, until the holder said that they were meant.
CREATE TABLE meant_purchases (
  user_id        uuid NOT NULL,
  transaction_id uuid NOT NULL,
  PRIMARY KEY (user_id, transaction_id),
  FOREIGN KEY (user_id, transaction_id) REFERENCES transactions
);
