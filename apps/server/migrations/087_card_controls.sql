-- On the card's own row, which every purchase reads already.
ALTER TABLE cards
  ADD spend_from_wallets boolean NOT NULL DEFAULT false,
  ADD online boolean NOT NULL DEFAULT true,
  ADD cash boolean NOT NULL DEFAULT true,
  ADD monthly_limit_minor bigint CHECK (monthly_limit_minor >= 0),
  -- The main currency when the limit was set, so that a change of that leaves its worth alone.
  ADD monthly_limit_currency currency,
  ADD CHECK ((monthly_limit_minor IS NULL) = (monthly_limit_currency IS NULL));
