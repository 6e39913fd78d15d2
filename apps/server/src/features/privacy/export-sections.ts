export interface Section {
  readonly table: string;
  /** Named one by one, so that no hash or key is ever handed out. */
  readonly columns: string;
  /** Unique within a user's rows. Left out for a table with one row a user. */
  readonly order?: readonly string[];
  readonly only?: string;
}

/** The lists in a data download. */
export const SECTIONS: Readonly<Record<string, Section>> = {
  balances: {
    table: 'accounts',
    columns: 'id, kind, currency, state, balance_minor, created_at',
    order: ['kind', 'currency'],
  },
  transactions: {
    table: 'transactions',
    columns: `id, type, status, status_reason, amount_minor, currency, fee_minor, rate,
      counter_amount_minor, counter_currency, counterparty, category, country, reference,
      wallet_id, payee_id, created_at, completed_at`,
    order: ['created_at', 'position'],
  },
  entries: {
    table: 'entries',
    columns: `account, currency, sequence, transaction_id, posted_at, amount_minor, is_fee,
      balance_after_minor`,
    order: ['account', 'currency', 'sequence'],
    only: 'sequence IS NOT NULL',
  },
  tags: {
    table: 'transaction_tags',
    columns: 'transaction_id, tag',
    order: ['transaction_id', 'tag'],
  },
  payees: {
    table: 'payees',
    columns: 'id, name, country, currency, account_number, bank_code, email, town, purpose',
    order: ['id'],
  },
  paymentDetails: {
    table: 'payment_payees',
    columns: 'transaction_id, name, country, account_number, bank_code, town, purpose',
    order: ['transaction_id'],
  },
  depositReferences: { table: 'deposit_references', columns: 'reference' },
  cards: { table: 'cards', columns: 'id, last4, currency, state' },
  replacedCards: { table: 'replaced_cards', columns: 'id, replaced_at', order: ['id'] },
  alertChannels: { table: 'alert_channels', columns: 'push, email' },
  alertThresholds: {
    table: 'alert_thresholds',
    columns: 'kind, currency, threshold_minor',
    order: ['kind', 'currency'],
  },
  rateAlerts: {
    table: 'rate_alerts',
    columns: 'id, from_currency, to_currency, direction, target_rate, last_fired_at, created_at',
    order: ['id'],
  },
  watchlists: { table: 'watchlists', columns: 'pairs' },
  notifications: {
    table: 'notifications',
    columns: 'kind, title, body, created_at, read_at, emailed_at',
    order: ['position'],
  },
  statements: {
    table: 'statements',
    columns: 'account, currency, first_day, last_day, format, generated_at',
    order: ['account', 'currency', 'first_day', 'last_day', 'format'],
  },
  devices: {
    table: 'sessions',
    columns: 'device_name, created_at, refreshed_at, expires_at',
    order: ['id'],
  },
  // Without their text, which can hold a link that resets the password.
  emails: { table: 'outbox', columns: 'recipient, subject, sent_at', order: ['id'] },
};
