-- Captures and refunds that have been posted, until the processor has been told of them.
CREATE TABLE unsent_card_settlements (
  user_id        uuid NOT NULL,
  transaction_id uuid NOT NULL,
  -- One purchase can be captured in parts.
  revision       integer NOT NULL,
  currency       currency NOT NULL,
  -- Negative left the trust account, and positive entered it.
  amount_minor   bigint NOT NULL,
  posted_at      timestamptz NOT NULL,
  PRIMARY KEY (user_id, transaction_id, revision)
);

INSERT INTO unsent_card_settlements
SELECT user_id, (payload ->> 'transactionId')::uuid, (payload ->> 'revision')::integer,
  (payload ->> 'currency')::currency, (payload ->> 'amountMinor')::bigint,
  (payload ->> 'postedAt')::timestamptz
FROM tasks WHERE name = 'settle_card_transaction';
