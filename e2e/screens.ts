export interface Visit {
  /** As in the app's routes folder. `[name]` stands for something in the test's account. */
  readonly route: string;
  readonly title: string | RegExp;
  /** The names of the buttons that open its sheets. */
  readonly sheets?: readonly (string | RegExp)[];
}

/** Every screen of the app. screens.spec.ts fails when a route is missing. */
export const SIGNED_OUT: readonly Visit[] = [
  { route: '/welcome', title: 'Your money, at home anywhere' },
  { route: '/sign-in', title: 'Sign in' },
  { route: '/create-account', title: 'Create account' },
  { route: '/forgot-password', title: 'Reset password' },
  { route: '/sign-in-help', title: 'Help' },
  { route: '/reset-password', title: 'New password' },
  { route: '/verify-email', title: 'Your email' },
  { route: '/confirm-email', title: 'New email' },
  { route: '/undo-email', title: 'Undo the change' },
  { route: '/stop-reset', title: 'Stop the reset' },
  { route: '/account-deleted', title: 'Goodbye' },
  { route: '/+not-found', title: 'Page not found' },
];

export const SIGNED_IN: Record<string, readonly Visit[]> = {
  tabs: [
    { route: '/', title: 'Home', sheets: [/^GBP balance/] },
    {
      route: '/transactions',
      title: 'Transactions',
      sheets: ['Account: any', 'Dates: any', 'Tag: any', 'Kind: any', 'Status: any'],
    },
    { route: '/card', title: 'Card', sheets: [/^British pound/] },
    { route: '/rates', title: 'Rates', sheets: ['Add a pair'] },
    {
      route: '/profile',
      title: 'Profile',
      sheets: [/^Daily check|accounted for/, /^Base currency/, /^Appearance/],
    },
  ],
  money: [
    { route: '/send/[payeeId]', title: 'Send', sheets: ['Send €5.00'] },

    { route: '/convert', title: 'Convert', sheets: [/: GBP$/] },
    { route: '/send', title: 'Who are you paying?' },
    { route: '/deposit', title: 'Deposit', sheets: [/^Currency:/] },
    { route: '/result/[id]', title: 'Payment' },
    { route: '/card-transfer', title: 'To card' },
    { route: '/replace-card', title: 'Replace card' },
    {
      route: '/card-controls',
      title: 'Card controls',
      sheets: [/^Monthly limit/, /^Automatic top-up/],
    },
    { route: '/card-details', title: 'Card details' },
    { route: '/disputes', title: 'Disputes' },
    { route: '/dispute/[id]', title: 'Dispute', sheets: [/^What went wrong/] },
    { route: '/payees', title: 'Payees' },
    { route: '/payees/new', title: 'Add payee', sheets: [/^Country:/] },
    { route: '/payees/[id]', title: 'Edit payee', sheets: ['Delete payee'] },
  ],
  receiving: [
    { route: '/receive', title: 'Receive' },
    { route: '/your-link', title: 'Your link' },
    { route: '/details/handle', title: 'Your handle' },
    { route: '/pay', title: 'Pay a customer' },
    { route: '/pay/[handle]', title: 'Send' },
  ],
  schedules: [
    { route: '/rate-orders', title: 'Rate orders', sheets: [/^Convert to:/] },
    { route: '/payee/[id]', title: 'Payee' },
    { route: '/schedules', title: 'Scheduled payments' },
    { route: '/schedule/[id]', title: 'Scheduled payment', sheets: [/^Skip/, 'Cancel schedule'] },
    {
      route: '/schedules/[id]',
      title: 'Edit schedule',
      sheets: [/^Next payment:/, 'Schedule €5.00'],
    },
  ],
  requests: [
    { route: '/requests', title: 'Requests' },
    { route: '/requests/new', title: 'Request money' },
    { route: '/request/[id]', title: 'Your request', sheets: ['Mark as paid'] },
    { route: '/asked/[token]', title: 'Request', sheets: ['Block'] },
    { route: '/splits/new', title: 'Split' },
    { route: '/split/[id]', title: 'Your split' },
  ],
  history: [
    {
      route: '/transaction/[id]',
      title: 'Deposit',
      sheets: ['Add a tag', 'Add a note', 'Add a receipt', 'Cancel deposit'],
    },
    { route: '/spending', title: 'Spending' },
    { route: '/share/[id]', title: 'Share by email' },
    { route: '/trips', title: 'Trips' },
    { route: '/trip/[tag]', title: '#lisbon', sheets: ['Remove tag', 'Expense report'] },
    { route: '/tag-trip', title: 'Tag some days' },
    { route: '/plan-trip', title: 'Plan a trip', sheets: [/^Dates:/] },
    { route: '/trip/spending/[tag]', title: 'Any time' },
    { route: '/statements', title: 'Statements', sheets: [/^Period:/] },
    { route: '/accountant', title: 'For your accountant', sheets: [/^Your tax year/] },
    { route: '/rate/[pair]', title: 'GBP to EUR', sheets: ['New alert'] },
    { route: '/inbox', title: 'Inbox' },
  ],
  settings: [
    { route: '/alerts', title: 'Alerts', sheets: ['Another currency'] },
    { route: '/fees', title: 'Fees' },
    {
      route: '/sandbox',
      title: 'Sandbox',
      sheets: [/^Test spend/, /^Harbour Hotel/, /^Verify your email/],
    },
    { route: '/details', title: 'Your details' },
    { route: '/details/name', title: 'Your name' },
    { route: '/details/email', title: 'Change email' },
    { route: '/details/address', title: 'Postal address' },
    { route: '/identity', title: 'Identity check' },
    { route: '/terms', title: 'Terms' },
    { route: '/help', title: 'Help' },
    { route: '/help/write', title: 'Write to support' },
    { route: '/security', title: 'Security' },
    { route: '/security/password', title: 'Change password' },
    { route: '/security/two-step', title: 'Two-step sign-in', sheets: [/^Add an authenticator/] },
    { route: '/security/devices', title: 'Devices', sheets: ['Sign out everywhere'] },
    { route: '/security/freeze-code', title: 'Freeze code', sheets: ['Make my code'] },
    { route: '/privacy', title: 'Privacy' },
    { route: '/privacy/delete', title: 'Delete account' },
    { route: '/close-wallet/[id]', title: /^Close/ },
  ],
};
