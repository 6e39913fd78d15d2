-- The last good copy of each sanctions list, which every server and command screens against.
CREATE TABLE sanctions_lists (
  id         text PRIMARY KEY,
  parties    text NOT NULL DEFAULT '[]',
  digest     text NOT NULL DEFAULT '',
  name_count integer NOT NULL DEFAULT 0,
  -- After this the copy is stale. Null until one has been read.
  good_until timestamptz,
  -- Why the latest copy was refused. While it is set, nothing is screened.
  problem    text,
  -- What was last tried, and when it is worth trying the same again.
  stamp      text NOT NULL DEFAULT '',
  due_at     timestamptz
);

CREATE TABLE screening_reviews (
  user_id   uuid NOT NULL,
  id        uuid NOT NULL UNIQUE,
  role      text NOT NULL CHECK (role IN ('customer', 'payee', 'payer')),
  name      text NOT NULL,
  -- The listed parties that the name may be, as they were listed then.
  matches   jsonb NOT NULL,
  state     text NOT NULL CHECK (state IN ('open', 'cleared', 'blocked')),
  raised_at timestamptz NOT NULL,
  PRIMARY KEY (user_id, id)
);
CREATE INDEX screening_reviews_undecided ON screening_reviews (raised_at) WHERE state <> 'cleared';

-- Money that waits for its reviews or, if it has none, for the lists.
CREATE TABLE screening_holds (
  user_id    uuid NOT NULL,
  -- A payment's id, or a receipt's statement line's.
  id         uuid NOT NULL,
  review_ids uuid[] NOT NULL,
  PRIMARY KEY (user_id, id)
);

-- Users whose names have to be screened. It has no unique user, so adding one never waits.
CREATE TABLE screening_queue (
  id      bigint GENERATED ALWAYS AS IDENTITY PRIMARY KEY,
  user_id uuid NOT NULL
);

-- By trigger, so that no way of setting a name can forget it.
CREATE FUNCTION queue_customer_screening() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  INSERT INTO screening_queue (user_id) SELECT NEW.id WHERE NEW.deleted_at IS NULL;
  RETURN NULL;
END $$;
CREATE TRIGGER screen_name AFTER INSERT OR UPDATE OF name ON users
  FOR EACH ROW EXECUTE FUNCTION queue_customer_screening();

CREATE FUNCTION queue_payee_screening() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  INSERT INTO screening_queue (user_id) VALUES (NEW.user_id);
  RETURN NULL;
END $$;
CREATE TRIGGER screen_name AFTER INSERT OR UPDATE OF name ON payees
  FOR EACH ROW EXECUTE FUNCTION queue_payee_screening();
