/** Makes Postgres raise its own error for a full disk at each new entry, and at the trial write. */
export const FILL_DISK = `
  CREATE FUNCTION no_room() RETURNS void LANGUAGE plpgsql AS
    $$ BEGIN RAISE disk_full USING MESSAGE = 'No space left on device'; END $$;
  CREATE FUNCTION no_row() RETURNS trigger LANGUAGE plpgsql AS $$ BEGIN PERFORM no_room(); END $$;
  CREATE FUNCTION no_table() RETURNS event_trigger LANGUAGE plpgsql AS
    $$ BEGIN PERFORM no_room(); END $$;
  CREATE TRIGGER no_row BEFORE INSERT ON entries EXECUTE FUNCTION no_row();
  CREATE EVENT TRIGGER no_table ON ddl_command_start WHEN TAG IN ('CREATE TABLE AS')
    EXECUTE FUNCTION no_table()`;

export const MAKE_ROOM = 'DROP FUNCTION no_room, no_row, no_table CASCADE';
