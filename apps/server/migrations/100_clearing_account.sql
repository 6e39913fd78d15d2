-- The house's account for money on its way from one customer to another. A new enum value can't be
-- named in the transaction that adds it, so the rules that name it are in the next migration.
ALTER TYPE account_kind ADD VALUE 'clearing';
