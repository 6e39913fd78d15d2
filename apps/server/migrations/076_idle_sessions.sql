-- A browser's session has shorter limits. `expires_at` is when a session ends unless it is refreshed.
ALTER TABLE sessions ADD in_browser boolean NOT NULL DEFAULT false;

-- The server named a browser's session "Firefox on Windows". A phone gave its model.
UPDATE sessions
SET in_browser = true,
  expires_at = least(expires_at, refreshed_at + interval '1 hour', created_at + interval '24 hours')
WHERE device_name LIKE '% on %' AND device_key IS NULL;

UPDATE sessions SET expires_at = refreshed_at + interval '720 hours'
WHERE expires_at > refreshed_at + interval '720 hours';

-- Devices of one kind are told apart by a number.
UPDATE sessions SET device_name = device_name || ' (' || place || ')'
FROM (
  SELECT id, row_number() OVER (PARTITION BY user_id, device_name ORDER BY created_at, id) AS place
  FROM sessions
) AS alike
WHERE alike.id = sessions.id AND place > 1;
