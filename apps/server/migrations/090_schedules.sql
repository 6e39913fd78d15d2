CREATE TABLE payment_schedules (
  user_id       uuid NOT NULL REFERENCES users,
  id            uuid NOT NULL,
  -- Of the request that made it, so that a repeat is told from a reused id.
  request_hash  text NOT NULL,
  -- No foreign key: an ended schedule outlives its payee.
  payee_id      uuid NOT NULL,
  from_currency currency NOT NULL,
  to_currency   currency NOT NULL,
  -- The fixed amount, in either of those two.
  currency      currency NOT NULL CHECK (currency IN (from_currency, to_currency)),
  amount_minor  bigint NOT NULL CHECK (amount_minor > 0),
  reference     text NOT NULL,
  repeat        text NOT NULL CHECK (repeat IN ('once', 'weekly', 'monthly')),
  -- Every later day is counted from this one, so the 31st comes back after a shorter month.
  starts_on     date NOT NULL,
  -- What the holder agreed to, and when.
  fee_minor     bigint NOT NULL,
  payee_version text NOT NULL,
  confirmed_at  timestamptz NOT NULL,
  -- Null once it has ended.
  next_on       date,
  last_paid_on  date,
  -- The account's day on which the next run was refused. It is tried until that day ends.
  refused_on    date,
  paused_for    text CHECK (paused_for IN ('holder', 'payee', 'fee', 'freeze', 'password_reset')),
  -- When to look at it again. Looking too early or twice does no harm.
  wake_at       timestamptz,
  PRIMARY KEY (user_id, id)
);
CREATE INDEX payment_schedules_awake ON payment_schedules (wake_at) WHERE wake_at IS NOT NULL;
