-- A user's choice for each kind of notification, as {"card_spend": false}. One left out is on.
ALTER TABLE alert_channels ADD kinds jsonb NOT NULL DEFAULT '{}';

ALTER TABLE notifications
  -- A button that puts the matter right, as {"label", "link"}.
  ADD cure jsonb,
  -- What a large purchase stood at when it alerted. It alerts again only if it is charged for more.
  ADD told_currency text,
  ADD told_minor bigint;
CREATE INDEX notifications_told ON notifications (user_id, link) WHERE told_minor IS NOT NULL;

UPDATE notifications SET told_currency = held.currency, told_minor = held.amount_minor
FROM transactions AS held
WHERE held.user_id = notifications.user_id AND held.id::text = once_key
  AND held.type = 'card_spend' AND held.status = 'pending' AND kind = 'large_txn';

-- Null until a rate has been seen, since nobody knows yet which side of the target it is on.
ALTER TABLE rate_alerts ALTER reached DROP NOT NULL;

-- The rates by which a base currency's threshold covers other currencies. A movement can read
-- this one row under its lock, where it could never wait for the rate source.
CREATE TABLE threshold_rates (
  is_only boolean PRIMARY KEY CHECK (is_only),
  source  currency NOT NULL,
  as_of   timestamptz NOT NULL,
  quotes  jsonb NOT NULL
);
