ALTER TABLE users
  -- Kept in step with the two tables of factors, so that the ledger's policy needs no other read.
  ADD has_second_factor boolean NOT NULL DEFAULT false,
  -- Until then, a live customer from before second factors may pay without one.
  ADD factor_grace_ends_at timestamptz DEFAULT now() + interval '30 days';
ALTER TABLE users ALTER factor_grace_ends_at DROP DEFAULT;

ALTER TABLE authorization_codes ADD factor_passed_at timestamptz;
ALTER TABLE sessions ADD factor_passed_at timestamptz;

CREATE TABLE authenticators (
  user_id       uuid PRIMARY KEY REFERENCES users,
  sealed_secret text NOT NULL,
  -- The 30-second step of the last code accepted. Only later ones are still good.
  last_step     integer NOT NULL,
  created_at    timestamptz NOT NULL
);

-- A secret that has been shown, and counts once its first code is entered.
CREATE TABLE authenticator_setups (
  session_id    uuid PRIMARY KEY REFERENCES sessions ON DELETE CASCADE,
  sealed_secret text NOT NULL,
  expires_at    timestamptz NOT NULL
);

CREATE TABLE recovery_codes (
  user_id   uuid NOT NULL REFERENCES users,
  code_hash text NOT NULL,
  PRIMARY KEY (user_id, code_hash)
);

CREATE TABLE passkeys (
  user_id       uuid NOT NULL REFERENCES users,
  id            uuid NOT NULL,
  credential_id text NOT NULL UNIQUE,
  public_key    text NOT NULL,
  sign_count    bigint NOT NULL,
  name          text NOT NULL,
  created_at    timestamptz NOT NULL,
  last_used_at  timestamptz,
  -- Set by a password reset. It then signs in only with the password, until it has done so once.
  is_doubted    boolean NOT NULL DEFAULT false,
  PRIMARY KEY (user_id, id)
);

-- An operator's request to remove every factor, which waits so that the owner can stop it.
CREATE TABLE factor_resets (
  user_id uuid PRIMARY KEY REFERENCES users,
  -- In the emailed link. It can only stop the reset, so it needs no hashing.
  id      uuid NOT NULL UNIQUE,
  due_at  timestamptz NOT NULL
);
