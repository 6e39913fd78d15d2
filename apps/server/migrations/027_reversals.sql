ALTER TABLE bank_lines
  -- The transfer's texts beside its remittance. A customer's reference may be in any of them.
  ADD COLUMN other_text text,
  -- What the bank says of a whole batch, which tells nothing about whose a part of it is.
  ADD COLUMN batch_text text,
  -- A debit that the bank marks as undoing a credit.
  ADD COLUMN is_reversal boolean NOT NULL DEFAULT false,
  DROP CONSTRAINT bank_lines_state_check,
  ADD CONSTRAINT bank_lines_state_check CHECK (state IN (
    'new', 'deposit', 'payment', 'return', 'card', 'transfer', 'rounding', 'suspense', 'unmatched',
    'reversal', 'reversed', 'split'
  ));
CREATE INDEX bank_lines_credits ON bank_lines (currency, amount_minor) WHERE amount_minor > 0;

-- What the bank said in rejecting a payment that it may have made all the same.
ALTER TABLE payment_instructions ADD COLUMN rejection text;
CREATE INDEX payment_instructions_rejected ON payment_instructions (file_id)
  WHERE rejection IS NOT NULL;

-- A fourth kind of customer's account, below zero by what a wallet could not give back. A new enum
-- value can't be named in the transaction that adds it, so these rules name the other kinds.
ALTER TYPE account_kind ADD VALUE 'debt';

ALTER TABLE accounts
  DROP CONSTRAINT accounts_kind_check,
  ADD CONSTRAINT only_customers_have_accounts
    CHECK (kind NOT IN ('trust', 'fx', 'fees', 'outbound', 'suspense', 'rounding')),
  DROP CONSTRAINT only_a_card_goes_negative,
  ADD CONSTRAINT only_a_card_or_debt_goes_negative
    CHECK (balance_minor >= 0 OR kind NOT IN ('wallet', 'card_hold')),
  ADD CONSTRAINT a_debt_holds_no_money
    CHECK (balance_minor <= 0 OR kind IN ('wallet', 'card', 'card_hold'));

-- Every stored entry met the rule that this replaces, so none is read again.
ALTER TABLE entries
  DROP CONSTRAINT only_customer_entries_are_numbered,
  ADD CONSTRAINT only_customer_entries_are_numbered CHECK (
    (sequence IS NULL) = (account IN ('trust', 'fx', 'fees', 'outbound', 'suspense', 'rounding'))
  ) NOT VALID;

-- The API's contract lists the kinds.
ALTER TABLE notifications DROP CONSTRAINT IF EXISTS notifications_kind_check;
