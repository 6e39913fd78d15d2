-- These may value a refund at the cost of the wrong purchase. The ledger rebuilds them when needed.
DELETE FROM saved_holdings
WHERE user_id IN (SELECT user_id FROM transactions WHERE type = 'card_refund');
