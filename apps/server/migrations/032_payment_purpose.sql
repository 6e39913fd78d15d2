-- The purpose code that banks in the UAE require.
ALTER TABLE payees ADD purpose text;
ALTER TABLE payment_payees ADD purpose text;
