-- A browser's session has shorter limits. `expires_at` is when a session ends unless it is refreshed.
ALTER TABLE sessions ADD in_browser boolean NOT NULL DEFAULT false;

UPDATE sessions SET expires_at = refreshed_at + interval '720 hours'
WHERE expires_at > refreshed_at + interval '720 hours';

-- Devices of one kind are told apart by a number.
UPDATE sessions SET device_name = device_name || ' (' || place || ')'
FROM (
  SELECT id, row_number() OVER (PARTITION BY user_id, device_name ORDER BY created_at, id) AS place
  FROM sessions
) AS alike
WHERE alike.id = sessions.id AND place > 1;
