-- What a stand-alone fee was for, which only its English name told before.
ALTER TABLE transactions ADD fee_purpose text CHECK (fee_purpose IN ('card_replacement', 'forfeit'));

UPDATE transactions
SET fee_purpose = CASE counterparty WHEN 'Remainder given up' THEN 'forfeit' ELSE 'card_replacement' END
WHERE type = 'fee';
