CREATE TABLE rate_orders (
  user_id       uuid NOT NULL REFERENCES users,
  id            uuid NOT NULL,
  from_currency currency NOT NULL,
  to_currency   currency NOT NULL,
  amount_minor  bigint NOT NULL CHECK (amount_minor > 0),
  target_rate   numeric(18, 8) NOT NULL CHECK (target_rate > 0),
  -- The fee that the holder agreed to. A higher one stops the order.
  fee_minor     bigint NOT NULL,
  status        text NOT NULL CHECK (status IN ('open', 'filled', 'failed', 'cancelled', 'lapsed')),
  created_at    timestamptz NOT NULL,
  expires_at    timestamptz NOT NULL,
  PRIMARY KEY (user_id, id)
);
CREATE INDEX rate_orders_open ON rate_orders (from_currency, to_currency, target_rate)
  WHERE status = 'open';
