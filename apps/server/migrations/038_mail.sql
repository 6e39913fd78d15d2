ALTER TABLE email_links
  -- What a waiting email holds in place of the link. With the signing key, it gives the token.
  ADD id uuid NOT NULL UNIQUE DEFAULT gen_random_uuid(),
  -- Whether the last try to email the link failed.
  ADD undelivered boolean NOT NULL DEFAULT false;

-- Waiting emails give up their links. One whose link is void has nothing left to say.
UPDATE tasks
SET name = 'send_link', payload = jsonb_build_object(
  'purpose', purpose, 'id', email_links.id, 'untilMs', floor(extract(epoch FROM expires_at) * 1000)
)
FROM email_links
WHERE name = 'send_mail' AND email_links.user_id = tasks.user_id AND token_hash = translate(
  encode(sha256(convert_to(split_part(payload #>> '{letter,action,url}', '#', 2), 'UTF8')), 'base64'),
  '+/=', '-_'
);
DELETE FROM tasks
WHERE name = 'send_mail' AND payload #>> '{letter,action,url}' ~ '/(verify-email|reset-password)#';

-- The other waiting emails get a day. Those with an address of their own are shared transactions.
UPDATE tasks
SET name = CASE WHEN payload ? 'to' THEN 'send_share' ELSE name END,
  payload = payload || jsonb_build_object(
    'id', gen_random_uuid(), 'untilMs', floor(extract(epoch FROM run_at + interval '1 day') * 1000)
  )
WHERE name = 'send_mail';

-- The latest shares' ids, each with a keyed hash of its request, so that a repeat sends nothing.
ALTER TABLE recent_shares ADD requests jsonb NOT NULL DEFAULT '[]';

-- The contract lists the kinds.
ALTER TABLE notifications DROP CONSTRAINT IF EXISTS notifications_kind_check;
