-- A database that has gone back in time has forgotten the payment files that it wrote meanwhile.
-- The seal is broken by each way of going back, and none of this needs a superuser:
--  * A dump carries the row to another cluster, database or table, which changes its place.
--  * Postgres empties an unlogged table whenever it replays its log: after a base backup, a disk
--    snapshot, point-in-time recovery or a standby's promotion. A crash looks just like a snapshot.
--  * A copy made while Postgres was stopped shows only as a restart.
CREATE UNLOGGED TABLE export_seal (
  place text NOT NULL,
  started_at timestamptz NOT NULL DEFAULT pg_postmaster_start_time()
);

CREATE VIEW database_place AS
SELECT concat_ws('/', system_identifier, pg_database.oid, 'export_seal'::regclass::oid) AS place
FROM pg_control_system(), pg_database WHERE datname = current_database();

-- A database is sealed when it is first opened, so that copies of an unused one start afresh.
CREATE FUNCTION seal_exports() RETURNS trigger LANGUAGE plpgsql SET search_path FROM CURRENT AS $$
BEGIN
  INSERT INTO export_seal SELECT place FROM database_place;
  RETURN NULL;
END $$;
CREATE TRIGGER seal_exports AFTER INSERT ON database_mode
  FOR EACH ROW EXECUTE FUNCTION seal_exports();

-- A database from before the seal may itself be a restored copy, whose waiting payments were sent.
INSERT INTO export_seal SELECT place FROM database_place, database_mode WHERE NOT EXISTS (
  SELECT user_id, id FROM transactions WHERE status = 'pending' AND type = 'payment'
  EXCEPT SELECT user_id, transaction_id FROM payment_instructions WHERE file_id IS NOT NULL
);
