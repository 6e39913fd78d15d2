CREATE TABLE splits (
  user_id        uuid NOT NULL REFERENCES users,
  id             uuid NOT NULL,
  -- What was split: one purchase, or a trip.
  transaction_id uuid,
  tag            text,
  title          text NOT NULL,
  currency       currency NOT NULL,
  total_minor    bigint NOT NULL CHECK (total_minor > 0),
  request_hash   text NOT NULL,
  created_at     timestamptz NOT NULL,
  PRIMARY KEY (user_id, id)
);

-- A transaction is in one split at most, so nobody is asked twice for the same thing.
CREATE TABLE split_items (
  user_id        uuid NOT NULL REFERENCES users,
  transaction_id uuid NOT NULL,
  split_id       uuid NOT NULL,
  -- Its part of the split's total. A refund's is negative.
  amount_minor   bigint NOT NULL,
  PRIMARY KEY (user_id, transaction_id)
);
CREATE INDEX split_items_by_split ON split_items (user_id, split_id);

CREATE TABLE money_requests (
  user_id      uuid NOT NULL REFERENCES users,
  id           uuid NOT NULL,
  -- The secret part of its link.
  token        uuid NOT NULL UNIQUE,
  reference    text NOT NULL UNIQUE,
  currency     currency NOT NULL,
  amount_minor bigint NOT NULL CHECK (amount_minor > 0),
  note         text NOT NULL,
  -- Who is asked: a name, or a handle with its "@". The id is set when that is a customer.
  payer_name   text,
  payer_id     uuid,
  split_id     uuid,
  -- Its place among its split's requests.
  place        integer NOT NULL,
  -- The sum of its completed receipts in its own currency.
  paid_minor   bigint NOT NULL DEFAULT 0,
  closed_as    text CHECK (closed_as IN ('cancelled', 'declined', 'paid')),
  status       text NOT NULL GENERATED ALWAYS AS (
    CASE WHEN paid_minor >= amount_minor THEN 'paid' ELSE coalesce(closed_as, 'open') END
  ) STORED CHECK (status IN ('open', 'paid', 'cancelled', 'declined')),
  created_at   timestamptz NOT NULL,
  PRIMARY KEY (user_id, id)
);
CREATE INDEX money_requests_by_time ON money_requests (user_id, created_at);
CREATE INDEX money_requests_open ON money_requests (user_id) WHERE status = 'open';
CREATE INDEX money_requests_by_split ON money_requests (user_id, split_id) WHERE split_id IS NOT NULL;
CREATE INDEX money_requests_by_payer ON money_requests (payer_id) WHERE payer_id IS NOT NULL;

-- Money that came for a request. One transfer may quote several.
CREATE TABLE request_receipts (
  user_id        uuid NOT NULL REFERENCES users,
  transaction_id uuid NOT NULL,
  request_id     uuid NOT NULL,
  currency       currency NOT NULL,
  amount_minor   bigint NOT NULL CHECK (amount_minor > 0),
  PRIMARY KEY (user_id, transaction_id, request_id)
);
CREATE INDEX request_receipts_by_request ON request_receipts (user_id, request_id);

CREATE TABLE blocked_requesters (
  user_id      uuid NOT NULL REFERENCES users,
  requester_id uuid NOT NULL,
  PRIMARY KEY (user_id, requester_id)
);
