-- The same for each way of writing one bank account. An IBAN needs no BIC, a British one ends in the
-- sort code and the account, and the ninth character of a BIC onwards names only a branch.
CREATE FUNCTION bank_account_key(country text, account_number text, bank_code text) RETURNS text
LANGUAGE sql IMMUTABLE AS $$
  SELECT CASE
    WHEN account_number ~ '^GB\d\d[A-Z]{4}\d{14}$' THEN 'GB' || right(account_number, 14)
    WHEN account_number ~ '^[A-Z]{2}\d\d\w{11}' THEN account_number
    ELSE country || left(coalesce(bank_code, ''), 8) || account_number
  END
$$;

-- Every name that a user has given to a bank account. It outlasts the payee, so that a review can't
-- be escaped by saving the account again under another name.
CREATE TABLE payee_names (
  user_id     uuid NOT NULL,
  account_key text NOT NULL,
  name        text NOT NULL,
  PRIMARY KEY (user_id, account_key, name)
);

CREATE FUNCTION keep_payee_name() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  INSERT INTO payee_names
  VALUES (NEW.user_id, bank_account_key(NEW.country, NEW.account_number, NEW.bank_code), NEW.name)
  ON CONFLICT DO NOTHING;
  RETURN NULL;
END $$;
CREATE TRIGGER keep_name AFTER INSERT OR UPDATE ON payees
  FOR EACH ROW WHEN (NEW.account_number IS NOT NULL) EXECUTE FUNCTION keep_payee_name();

INSERT INTO payee_names
SELECT user_id, bank_account_key(country, account_number, bank_code), name FROM payees
WHERE account_number IS NOT NULL
UNION
SELECT user_id, bank_account_key(country, account_number, bank_code), name FROM payment_payees
WHERE account_number IS NOT NULL;
