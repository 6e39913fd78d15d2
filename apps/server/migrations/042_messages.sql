-- A sentence's code and parameters, kept beside its English so that it can be worded for its reader.
-- They are null for plain text, and in rows from earlier releases.
ALTER TABLE transactions ADD COLUMN status_message jsonb;
ALTER TABLE notifications ADD COLUMN title_message jsonb, ADD COLUMN body_message jsonb;

-- How push and email write numbers. Null means the English way.
ALTER TABLE alert_channels ADD COLUMN number_style jsonb;
