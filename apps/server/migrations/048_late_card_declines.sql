-- Declines given because time ran out. Each overrules an approval of its event in card_events.
-- No foreign key, since it is written while the user's row may be locked.
CREATE TABLE late_card_declines (
  user_id        uuid NOT NULL,
  id             text NOT NULL,
  event_hash     text NOT NULL,
  decline_reason text NOT NULL,
  received_at    timestamptz NOT NULL,
  PRIMARY KEY (user_id, id, event_hash)
);

-- The total that an authorisation or an increase was approved for, and null on other answers.
ALTER TABLE card_events ADD transaction_id uuid, ADD approved_minor bigint;

-- Earlier answers don't say, so each open hold counts as one approval.
INSERT INTO card_events (user_id, id, event_hash, received_at, expires_at, transaction_id, approved_minor)
SELECT user_id, 'hold ' || id, '', created_at, created_at + interval '90 days', id, amount_minor
FROM transactions WHERE status = 'pending' AND type = 'card_spend';
