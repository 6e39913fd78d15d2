ALTER TABLE email_links
  DROP CONSTRAINT email_links_purpose_check,
  ADD CHECK (purpose IN ('verify-email', 'reset-password', 'confirm-email', 'undo-email')),
  -- Where the link is sent, when that is not the account's email. Using it makes this the email.
  ADD mailbox text,
  -- The order in which they were made.
  ADD position bigint GENERATED ALWAYS AS IDENTITY;

CREATE INDEX email_links_by_mailbox ON email_links (mailbox) WHERE mailbox IS NOT NULL;

-- A spent code is kept until the next is made, so that its owner can be told why it doesn't work.
ALTER TABLE freeze_codes ADD is_spent boolean NOT NULL DEFAULT false;
