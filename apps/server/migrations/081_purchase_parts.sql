-- Parts are what each balance gave towards a purchase, as the API's `paidFrom` lists them.

-- Null on other types, and on older purchases that one of the card's balances paid for.
ALTER TABLE transactions ADD paid_from jsonb;

ALTER TABLE card_holds
  ADD parts jsonb NOT NULL DEFAULT '[]',
  -- By the currency of each balance, to the purchase's, fixed at authorisation.
  ADD rates jsonb NOT NULL DEFAULT '{}',
  -- The rates came from the processor's bill, since the source had no price.
  ADD is_at_billed_rate boolean NOT NULL DEFAULT false,
  -- When the network set the total, so that an older event doesn't undo a newer one.
  ADD changed_at timestamptz,
  -- What the processor bills for `unpriced_minor`, if it said.
  ADD unpriced_billed_currency currency,
  ADD unpriced_billed_minor bigint;

CREATE FUNCTION own_and_main(
  own currency, own_minor numeric, main currency, main_minor bigint, total_minor bigint, rate numeric
) RETURNS jsonb LANGUAGE sql RETURN (
  SELECT coalesce(jsonb_agg(jsonb_build_object(
    'account', 'card', 'currency', code, 'amountMinor', paid::text, 'coversMinor', covers::text,
    'rate', applied::text
  ) ORDER BY applied NULLS FIRST), '[]')
  FROM (VALUES (own, own_minor, own_minor, NULL), (main, main_minor, total_minor - own_minor, rate))
    AS part (code, paid, covers, applied)
  WHERE paid > 0
);

UPDATE card_holds AS hold SET
  parts = own_and_main(
    purchase.currency, own_minor, cards.currency, main_minor, total_minor, hold.rate
  ),
  rates = jsonb_strip_nulls(jsonb_build_object(cards.currency::text, hold.rate::text))
FROM transactions AS purchase JOIN cards USING (user_id)
WHERE (purchase.user_id, purchase.id) = (hold.user_id, hold.transaction_id)
  AND (total_minor > 0 OR hold.rate IS NOT NULL);

-- Only its entries say how much a purchase took in its own currency.
UPDATE transactions AS purchase SET paid_from = own_and_main(
  currency, own_minor, counter_currency, counter_amount_minor, amount_minor + fee_minor, rate
)
FROM (
  SELECT user_id, transaction_id, currency AS own_currency, sum(amount_minor) AS own_minor
  FROM entries WHERE account = 'card_hold' AND counter_account = 'card' GROUP BY 1, 2, 3
) AS taken
WHERE (purchase.user_id, id, currency) = (taken.user_id, transaction_id, own_currency)
  AND type = 'card_spend' AND counter_currency IS NOT NULL AND own_minor > 0;

DROP FUNCTION own_and_main;
ALTER TABLE card_holds DROP total_minor, DROP own_minor, DROP main_minor, DROP rate;
