ALTER TABLE accounts
  DROP CONSTRAINT only_customers_have_accounts,
  ADD CONSTRAINT only_customers_have_accounts
    CHECK (kind IN ('wallet', 'card', 'card_hold', 'debt')) NOT VALID;

-- Every stored entry met the rule that this replaces, so none is read again.
ALTER TABLE entries
  DROP CONSTRAINT only_customer_entries_are_numbered,
  ADD CONSTRAINT only_customer_entries_are_numbered
    CHECK ((sequence IS NOT NULL) = (account IN ('wallet', 'card', 'card_hold', 'debt'))) NOT VALID;

-- A row is never deleted, so a handle that was once someone's can never lead to anyone else.
CREATE TABLE handles (
  digest  text PRIMARY KEY,
  -- Null once the account is deleted.
  user_id uuid REFERENCES users,
  -- Null once it has been given up.
  handle  text UNIQUE
);
CREATE INDEX handles_of_user ON handles (user_id);

-- A payee is a bank account or a customer. Columns that name another user have no foreign key,
-- which would take a lock on that user and stand in the way of sharding.
ALTER TABLE payees
  ADD customer_id uuid,
  ADD handle text,
  ALTER country DROP NOT NULL,
  ALTER account_number DROP NOT NULL,
  ADD CONSTRAINT an_account_or_a_customer CHECK (
    (customer_id IS NULL) = (account_number IS NOT NULL)
    AND (customer_id IS NULL) = (country IS NOT NULL)
  );

-- Ties the sender's payment to the receiver's deposit.
CREATE TABLE customer_payments (
  user_id         uuid NOT NULL,
  transaction_id  uuid NOT NULL,
  receiver_id     uuid NOT NULL,
  deposit_id      uuid NOT NULL,
  handle          text,
  -- Something of the receiver's that the payment is for, such as a request.
  attachment_kind text,
  attachment_id   uuid,
  PRIMARY KEY (user_id, transaction_id),
  FOREIGN KEY (user_id, transaction_id) REFERENCES transactions
);
