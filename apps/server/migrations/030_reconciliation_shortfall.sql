-- How much less than customers are owed is in trust. Null on checks that didn't record it.
ALTER TABLE reconciliation_currencies ADD COLUMN shortfall numeric;
