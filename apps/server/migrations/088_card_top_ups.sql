CREATE TABLE card_top_ups (
  user_id     uuid NOT NULL REFERENCES users,
  currency    currency NOT NULL,
  below_minor bigint NOT NULL CHECK (below_minor > 0),
  -- Above the threshold, so that a top-up always ends the shortfall that caused it.
  to_minor    bigint NOT NULL CHECK (to_minor > below_minor),
  -- The fee that the holder agreed to. A higher one stops the top-up.
  fee_minor   bigint NOT NULL,
  -- The account's day of the latest top-up, and how many that day has had.
  last_day    text,
  made_that_day integer NOT NULL DEFAULT 0,
  PRIMARY KEY (user_id, currency)
);

-- Spares the purchases of every other card a look at that table.
ALTER TABLE cards ADD has_top_ups boolean NOT NULL DEFAULT false;
