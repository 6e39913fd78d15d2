import sql from 'sql-template-tag';

export const TRANSACTION_COLUMNS = sql`
  transactions.user_id, transactions.id, type, status, transactions.amount_minor,
  transactions.currency, fee_minor, wallet_id, counter_amount_minor, counter_currency, rate,
  payee_id, counterparty, category, transactions.country, reference, status_reason, status_message, fee_purpose,
  transactions.revision, request_hash, transactions.created_at, completed_at,
  ARRAY(
    SELECT tag FROM transaction_tags AS own
    WHERE own.user_id = transactions.user_id AND own.transaction_id = transactions.id
    ORDER BY tag
  ) AS tags`;
