-- What each user's money cost them, worked out from the ledger some time after it moves. These
-- start empty, and a job fills them for long histories.

-- How far the ledger had been read, and what was held by then. The latest is where reading goes on.
CREATE TABLE cost_checkpoints (
  user_id     uuid NOT NULL REFERENCES users,
  base        currency NOT NULL,
  -- Only the last checkpoint in each stretch of entries is kept.
  stretch     bigint NOT NULL,
  id          uuid NOT NULL,
  posted_at   timestamptz NOT NULL,
  entry_count bigint NOT NULL,
  lot_count   bigint NOT NULL,
  -- Lists of [account, sequence] and of [currency, amount, unit cost, unpriced], all as text.
  read_to     jsonb NOT NULL,
  holdings    jsonb NOT NULL,
  PRIMARY KEY (user_id, base, stretch)
);

-- Money that left (above zero) or came, in posting order, with what each unit of it had cost.
CREATE TABLE cost_lots (
  user_id        uuid NOT NULL,
  base           currency NOT NULL,
  place          bigint NOT NULL,
  transaction_id uuid NOT NULL,
  revision       integer NOT NULL,
  posted_at      timestamptz NOT NULL,
  kind           text NOT NULL CHECK (kind IN ('out', 'in', 'held', 'fee')),
  currency       currency NOT NULL,
  amount_minor   bigint NOT NULL,
  -- In 10^18 parts: of the base currency's minor unit, and of a unit that no rate has priced.
  unit_cost      numeric NOT NULL,
  unpriced       numeric NOT NULL,
  -- For a refund: the purchase that this part is for, and the part at the merchant's price.
  refund_of      uuid,
  refund_minor   bigint,
  PRIMARY KEY (user_id, base, place)
);
CREATE INDEX cost_lots_by_transaction ON cost_lots (transaction_id);
CREATE INDEX cost_lots_by_purchase ON cost_lots (refund_of) WHERE refund_of IS NOT NULL;

-- The rate at which a day's foreign money was first valued, which then stays. Null if it had none.
CREATE TABLE cost_rates (
  user_id   uuid NOT NULL REFERENCES users,
  base      currency NOT NULL,
  currency  currency NOT NULL,
  day       date NOT NULL,
  unit_cost numeric,
  PRIMARY KEY (user_id, base, currency, day)
);
CREATE INDEX cost_rates_missing ON cost_rates (day) WHERE unit_cost IS NULL;

DROP TABLE saved_holdings;
DELETE FROM tasks WHERE name IN ('save_holdings', 'find_long_histories');
