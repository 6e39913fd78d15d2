// What deleting an account does to each table with a user_id. A test holds this to the schema.

export const DELETED_TABLES = [
  'alert_channels',
  'alert_thresholds',
  'authorization_codes',
  'email_links',
  'exchange_totals',
  'freeze_codes',
  'known_sources',
  'notifications',
  'payees',
  'payment_payees',
  'push_tokens',
  'quotes',
  'rate_alerts',
  'recent_shares',
  'retired_ids',
  'saved_holdings',
  'sessions',
  'statements',
  'tag_versions',
  'transaction_tags',
  'watchlists',
];

/** Rows that the books need, and the value that each of their personal columns is left with. */
export const BLANKED_COLUMNS: Readonly<Record<string, Readonly<Record<string, '' | null>>>> = {
  transactions: {
    counterparty: null,
    reference: '',
    search_text: '',
    category: null,
    country: null,
    status_reason: null,
    payee_id: null,
    request_hash: null,
  },
  bank_lines: {
    counterparty: null,
    remittance: '',
    other_text: null,
    batch_text: null,
    return_reason: null,
  },
  payment_instructions: { reason: null, rejection: null },
  waiting_card_events: { merchant: '', category: null, country: null },
};

/** Tables that take more than one plain statement. */
export const SPECIALLY_ERASED_TABLES = ['tasks', 'outbox'];

/** Tables that are left alone, and why. */
export const KEPT_TABLES: Readonly<Record<string, string>> = {
  accounts: 'The ledger',
  entries: 'The ledger',
  cards: 'Late captures and refunds find their account by it',
  replaced_cards: 'Late captures and refunds find their account by it',
  card_holds: 'Amounts, which a late capture adds to',
  card_events: 'Answers without the event, so that a repeat moves nothing',
  deposit_references: 'Random, and tells an operator why a late receipt is in suspense',
  archived_holders: 'The archive, until it is purged',
  archived_payments: 'The archive, until it is purged',
};
