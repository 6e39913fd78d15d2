-- A trip is a tag with a plan. Its spending is whatever has the tag.
CREATE TABLE trips (
  user_id         uuid NOT NULL REFERENCES users,
  id              uuid NOT NULL,
  tag             text NOT NULL,
  name            text NOT NULL,
  countries       text[] NOT NULL,
  -- Both included, in the account's time zone.
  first_day       date NOT NULL,
  last_day        date NOT NULL CHECK (last_day >= first_day),
  budget_currency currency,
  budget_minor    bigint CHECK (budget_minor > 0),
  -- The holder has turned down the offer to convert what was left.
  keeps_leftovers boolean NOT NULL DEFAULT false,
  PRIMARY KEY (user_id, id),
  UNIQUE (user_id, tag),
  CHECK ((budget_currency IS NULL) = (budget_minor IS NULL))
);
