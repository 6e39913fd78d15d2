-- no transaction
-- Finds what has just been charged or credited, however long ago it began. Conversions and card
-- transfers finish at once, so they have no entry.
DROP INDEX CONCURRENTLY IF EXISTS transactions_finished_later;
CREATE INDEX CONCURRENTLY transactions_finished_later ON transactions (user_id, completed_at, position)
  WHERE type IN ('deposit', 'card_spend') AND completed_at > created_at;
