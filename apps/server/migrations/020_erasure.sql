-- Deleting an account blanks its lines under its lock, which must not wait on a read of them all.
CREATE INDEX bank_lines_by_user ON bank_lines (user_id) WHERE user_id IS NOT NULL;
