import { randomUUID } from 'node:crypto';

import type { Page } from '@playwright/test';

import { alertAbove } from '../apps/server/test/alerts';
import { keptCodes, PASSWORD, PAYEES, type User } from '../apps/server/test/client';
import { schedulePayment } from '../apps/server/test/schedules';
import { codeAt, enrolAndKeepCodes } from '../apps/server/test/factors';
import { operatorOf } from '../apps/server/test/operator';
import { askForReset, lastLink, NEW_PASSWORD } from '../apps/server/test/security';
import type { TestServer } from '../apps/server/test/server';
import { askedOf, blockSomeone, ownRequest, purchaseToSplit, splitPurchase } from './requests';
import { chooseFile, tillRoll } from './receipt-files';
import { press, shown, shownSecret, typeInto } from './steps';

type Words = string | RegExp;

/** A button, a field to fill, a switch, another write whose next request is lost, or a function. */
export type Step =
  | Words
  | readonly [label: string, text: string]
  | { toggle: string }
  | { lose: string }
  | ((page: Page, server: TestServer) => Promise<void>);

interface Browser {
  readonly page: Page;
  /** Signs the page in, the first time, and shows that screen. */
  readonly open: (path: string) => Promise<void>;
}

export interface Write {
  /** The screen that makes it, or a function that prepares the account and gives that address. */
  readonly at: string | ((user: User, server: TestServer, browser: Browser) => Promise<string>);
  readonly steps: readonly Step[] | ((user: User) => readonly Step[]);
  /** Steps to where the result shows, taken once the connection is back. */
  readonly afterwards?: readonly Step[];
  /** Text that is on screen only if the write was made, once the connection is back. */
  readonly made?: Words;
  /** Or text that is on screen only if it wasn't. */
  readonly notMade?: Words;
  /** What the screen says after no answer, where that isn't "this may have gone through". */
  readonly says?: Words;
  readonly signedOut?: true;
  /** It runs at localhost, in a browser that can make and use passkeys. */
  readonly passkeys?: true;
  /** The device is signed out at once, and repeats the write until it is answered. */
  readonly signsOut?: true;
}

const PENDING = { says: 'Pending check' };
const CHALLENGE = { passkeys: true, says: "couldn't reach the server" } as const;
const password = ['Password', PASSWORD] as const;
const ADD_PASSKEY = [/^Add a passkey/, password, 'Continue'];
const SIGN_IN: Write = {
  signedOut: true,
  at: '/sign-in',
  steps: ({ email }) => [['Email', email], password, 'Sign in'],
  says: 'Sign-in unavailable',
};

/** Every write that the app makes. A string in place of a row says why no screen can be tried. */
// prettier-ignore
export const WRITES: Record<string, Write | string> = {
  'POST /v1/deposits': { ...PENDING, at: '/deposit', steps: [['Amount', '5'], 'Deposit £5.00'], made: 'View details' },
  'POST /v1/conversions': { ...PENDING, at: funded('/convert'), steps: [['You pay', '5'], 'Convert £5.00'], made: 'View details' },
  'POST /v1/payments': { ...PENDING, at: payment, steps: ['Send €5.00', password, 'Send €5.00'], made: 'View details' },
  'POST /v1/card/transfers': { ...PENDING, at: funded('/card-transfer'), steps: [['Amount', '5'], /^Move £5/], made: 'View details' },
  'POST /v1/card/replacements': { ...PENDING, at: funded('/replace-card'), steps: [/^Replace card for/], made: 'View details' },
  'POST /v1/forfeits': { ...PENDING, at: closing(40), steps: ['Close wallet', 'Give it up and close'], made: 'wallet is closed' },
  'POST /v1/transactions/{id}/discard': { at: '/deposit', steps: [['Amount', '5'], { lose: '/v1/deposits' }, 'Deposit £5.00', 'Discard'], says: /may have gone through|Pending check/ },
  'POST /v1/quotes': { at: funded('/convert'), steps: [['You pay', '5']], says: "You're offline" },
  'POST /v1/deposits/{id}/cancel': { at: deposit('/transaction/[id]'), steps: ['Cancel deposit', 'Yes, cancel it'], notMade: /^Cancel deposit$/ },
  'DELETE /v1/wallets/{id}': { at: closing(0), steps: ['Close wallet'], notMade: 'Close GBP wallet' },

  'POST /v1/payees': { at: '/payees/new', steps: [['Name', 'Sam Reed'], /^Country:/, ['Search', 'Portugal'], /^Portugal/, ['IBAN', PAYEES.EUR.accountNumber], 'Save payee'] },
  'PUT /v1/payees/{id}': { at: payee, steps: [['Name', 'Ana Reis'], 'Save payee'] },
  'DELETE /v1/payees/{id}': { at: payee, steps: ['Delete payee', 'Yes, delete'], made: 'may have been deleted' },

  'POST /v1/rate-orders': { at: funded('/rate-orders'), steps: [['You pay', '5'], ['When the rate reaches', '9'], 'Place order'], says: /may have gone through|hecking/, made: 'Waiting until' },
  'DELETE /v1/rate-orders/{id}': { at: ordered, steps: [/^Cancel order/], made: 'Cancelled' },
  'POST /v1/schedules': { at: toSchedule, steps: ['Schedule €5.00', password, 'Schedule €5.00'], says: /may have gone through|hecking/, made: 'Cancel schedule' },
  'PUT /v1/schedules/{id}': { at: scheduled('/schedules'), steps: [['They get', '6'], 'Schedule €6.00', password, 'Schedule €6.00'] },
  'POST /v1/schedules/{id}/skip': { at: scheduled('/schedule'), steps: [/^Skip/, 'Yes, skip it'] },
  'POST /v1/schedules/{id}/pause': { at: scheduled('/schedule'), steps: ['Pause'], made: 'You paused it' },
  'DELETE /v1/schedules/{id}': { at: scheduled('/schedule'), steps: ['Cancel schedule', 'Yes, cancel it'], made: 'This schedule has ended' },

  'POST /v1/requests': { at: '/requests/new', steps: [['Amount', '5'], 'Request £5.00'], says: /may have gone through|hecking/, made: 'Copy link' },
  'DELETE /v1/requests/{id}': { at: ownRequest, steps: ['Cancel request', 'Yes, cancel it'], made: 'Cancelled' },
  'PUT /v1/requests/{id}/paid': { at: ownRequest, steps: ['Mark as paid', 'Yes, mark as paid'], notMade: 'Copy link' },
  'POST /v1/request-links/{token}/decline': { at: askedOf, steps: ['Decline', 'Yes, decline'], made: 'was declined' },
  'DELETE /v1/blocked-requesters/{id}': { at: blockSomeone, steps: ['Unblock'], notMade: 'Kit Moss' },
  'POST /v1/splits': { at: async (user) => `/splits/new?transactionId=${await purchaseToSplit(user)}`, steps: [['Person 1', 'Sam'], 'Request £5.00'], says: /may have gone through|hecking/, made: 'Who has paid' },
  'DELETE /v1/splits/{id}': { at: async (user) => `/split/${(await splitPurchase(user)).id}`, steps: ['Cancel split', 'Yes, cancel it'], made: 'Cancelled' },

  'PUT /v1/card/state': { at: '/card', steps: [{ toggle: 'Safe mode' }], says: /may still work/, made: 'New purchases are declined' },
  'PUT /v1/card/controls': { at: '/card-controls', steps: [/^Monthly limit/, ['Spend at most', '50'], 'Save limit'], made: 'of £50.00 spent' },
  'PUT /v1/card/top-ups/{currency}': { at: funded('/card-controls'), steps: [/^Automatic top-up/, ['When it falls below', '10'], ['Top it up to', '20'], 'Save top-up'], made: 'Top up to £20.00' },
  'DELETE /v1/card/top-ups/{currency}': { at: toppedUp, steps: [/^Top up to/, 'Turn off'], notMade: 'Top up to £20.00' },
  'POST /v1/card/details': { at: '/card-details', steps: [password, 'Show details'], says: "couldn't reach the server" },
  'POST /v1/card/purchases/{id}/dispute': { at: chargedTwice, steps: ['Dispute £5.00'], made: 'What you told us' },
  'PUT /v1/card/purchases/{id}/meant': { at: chargedTwice, steps: ['I meant to pay twice'], notMade: 'I meant to pay twice' },
  'PUT /v1/card/currency': { at: '/card', steps: [/^Change main currency/, /^EUR/], made: 'Euro pays' },
  'POST /v1/sandbox/card-spends': { at: funded('/sandbox'), steps: [/^Test spend/, ['Amount', '5'], 'Spend £5.00'] },
  'POST /v1/sandbox/card-holds': { at: funded('/sandbox'), steps: [/^Hotel hold/, ['Amount', '5'], 'Hold £5.00'], made: 'Holds to charge' },
  'POST /v1/sandbox/card-refunds': { at: funded('/sandbox'), steps: [/^Refund Money back/, ['Amount', '5'], 'Refund £5.00'] },
  'POST /v1/sandbox/card-holds/{id}/capture': { at: hold, steps: [/^Quay Inn/, 'Charge £5.00'], notMade: 'Holds to charge' },
  'POST /v1/sandbox/card-holds/{id}/increase': { at: hold, steps: [/^Quay Inn/, ['Amount', '7'], 'Raise hold'] },
  'POST /v1/sandbox/card-holds/{id}/decrease': { at: hold, steps: [/^Quay Inn/, ['Amount', '3'], 'Lower hold'] },
  'POST /v1/sandbox/card-holds/{id}/decline': { at: hold, steps: [/^Quay Inn/, 'Have the network decline it'], notMade: 'Holds to charge' },
  'POST /v1/sandbox/card-approvals': { at: funded('/sandbox'), steps: [/^Hotel hold/, ['Amount', '5'], /^What else happens/, /^Approved without us/, 'Hold £5.00'], made: 'Holds to charge' },
  'POST /v1/sandbox/card-checks': { at: '/sandbox', steps: [/^Card check/] },
  'POST /v1/sandbox/card-refunds/{id}/reverse': { at: after((user) => sell(user, 'card-refunds'), '/sandbox'), steps: [/^Quay Inn/, 'Reverse refund'], notMade: 'Refunds to take back' },
  'POST /v1/sandbox/card-disputes/{id}/outcome': { at: after(dispute, '/sandbox'), steps: [/^Quay Inn/, 'You lose'], notMade: 'Disputes to decide' },
  'POST /v1/sandbox/card-holds/{id}/release': { at: hold, steps: [/^Quay Inn/, 'Release hold'], notMade: 'Holds to charge' },

  'POST /v1/transactions/{id}/tags': { at: deposit('/transaction/[id]'), steps: ['Add a tag', ['Tag', 'porto'], 'Add tag'], made: '#porto' },
  'DELETE /v1/transactions/{id}/tags': { at: deposit('/transaction/[id]'), steps: ['Remove #lisbon'], notMade: '#lisbon' },
  'PUT /v1/transactions/{id}/note': { at: deposit('/transaction/[id]'), steps: ['Add a note', ['Your note', 'Birthday money'], 'Save note'], notMade: /^Note$/ },
  'PUT /v1/transactions/{id}/category': { at: paid, steps: ['Category: Payments', 'Hotels'], made: /^Hotels$/ },
  'POST /v1/transactions/{id}/receipts': { at: deposit('/transaction/[id]'), steps: ['Add a receipt', async (page) => chooseFile(page, await tillRoll())] },
  'DELETE /v1/receipts/{id}': { at: withReceipt, steps: ['Receipt 1, photo', 'Remove', 'Yes, remove it'], notMade: /^Photo · / },
  'POST /v1/tags/range': { at: deposit('/tag-trip'), steps: [/^Dates:/, 'Last 7 days', ['Tag', 'porto'], 'Tag these days'] },
  'POST /v1/trips': { at: '/plan-trip', steps: [/^Country:/, ['Search', 'Japan'], /^Japan/, 'Save trip'] },
  'PUT /v1/trips/{id}': { at: trip('/plan-trip?tag=porto'), steps: [['Name', 'Oporto'], 'Save trip'] },
  'POST /v1/trips/{id}/keep-leftovers': { at: trip('/trip/porto'), steps: ['Keep it'], notMade: 'Left over' },
  'DELETE /v1/trips/{id}': { at: trip('/trip/porto'), steps: ['Delete trip', 'Yes, delete it'] },
  'DELETE /v1/tags': { at: deposit('/trip/lisbon'), steps: ['Remove tag', 'Yes, remove it'] },
  'POST /v1/transactions/{id}/share': { at: deposit('/share/[id]'), steps: [['Their email', 'sam@example.org'], 'Preview email', 'Send email'], says: 'may have been sent' },
  'POST /v1/transactions/{id}/share/preview': { at: deposit('/share/[id]'), steps: [['Their email', 'sam@example.org'], 'Preview email'], says: "couldn't reach the server" },

  'PUT /v1/watchlist/{from}/{to}': { at: '/rates', steps: ['Add a pair', /^To:/, /^THB/, 'Add pair'], made: 'GBP to THB' },
  'DELETE /v1/watchlist/{from}/{to}': { at: '/rates', steps: ['Edit', 'Remove GBP to USD'], notMade: 'GBP to USD' },
  'POST /v1/rate-alerts': { at: '/rate/GBPJPY', steps: ['New alert', ['Target rate', '150'], 'Create alert'], made: 'Alert at 150' },
  'DELETE /v1/rate-alerts/{id}': { at: after(addRateAlert, '/rate/GBPJPY'), steps: [/^Delete alert/], notMade: 'Alert at 150' },

  'PUT /v1/card/low-balance': { at: '/card', steps: [/pound.*Off/i, ['Alert me below', '10'], 'Save alert'], made: 'Below £10.00' },
  'PUT /v1/alert-thresholds/large-transaction': { at: after((user) => alertAbove(user, 'GBP', 1_00), '/alerts'), steps: [/Above £1.00/, ['Alert me above', '10'], 'Save alert'], made: 'Above £10.00' },
  'PATCH /v1/alert-channels': { at: after((user) => user.ok('PATCH', '/v1/alert-channels', { push: false }), '/alerts'), steps: [{ toggle: 'Email' }], made: 'only to your inbox' },
  'POST /v1/notifications/{id}/read-through': { at: alerted, steps: ['Mark all as read'], notMade: 'Mark all as read' },
  'POST /v1/notifications/{id}/read': { at: after((user) => user.fund('GBP', 10_00), '/inbox'), steps: [/^Unread/], says: "You're offline", afterwards: ['Back'], notMade: 'Mark all as read' },
  'PUT /v1/push-token': 'Only a phone makes it, in the background',
  'DELETE /v1/push-token': 'Only a phone makes it, in the background',

  'PATCH /v1/profile': { at: '/profile', steps: [/^Base currency/, /^USD/], made: 'USD · ' },
  'PUT /v1/profile/address': { at: '/details/address', steps: [['Number and street', '1 Rua Nova'], ['Town or city', 'Porto'], 'Save address'] },
  'POST /v1/identity/check': { at: '/identity', steps: [['Date of birth', '14 March 1990'], ['Number and street', '1 Rua Nova'], ['Town or city', 'Porto'], 'Verify my identity'], made: "We're checking your details" },
  'PUT /v1/identity/terms': { at: withTerms, steps: ['Accept the terms'], made: "You're up to date" },
  'POST /v1/support/messages': { at: '/help/write', steps: [['How can we help?', 'Hello'], 'Send message'], made: 'We have your message' },
  'POST /v1/profile/email': { at: '/details/email', steps: [['New email', 'sam@example.org'], password, 'Correct my email'], made: 'Email changed' },
  'DELETE /v1/profile/email': { at: (user, server) => confirmLink(user, server).then(() => '/details/email'), steps: ['Cancel the change'], notMade: 'Check your new email' },
  'POST /v1/auth/change-password': { at: '/security/password', steps: [['Current password', PASSWORD], ['New password', NEW_PASSWORD], 'Save password'], made: 'Password changed' },
  'POST /v1/freeze-code': { at: '/security/freeze-code', steps: ['Make my code', password, 'Make my code'], made: 'A new code was made' },
  'POST /v1/devices/{id}/sign-out': { at: '/security/devices', steps: [/^Unknown device(?!.*This one)/, password, 'Sign out'], notMade: 'Last active' },
  'POST /v1/devices/sign-out': { at: '/security/devices', steps: ['Sign out everywhere', password, 'Sign out everywhere'], made: 'Create account' },
  'POST /v1/account/deletion': { at: '/privacy/delete', steps: ['Delete my account', password, 'Delete for good'], made: 'Your account is deleted' },
  'POST /v1/auth/resend-verification': { at: '/security', steps: ['Send link'] },
  'POST /v1/auth/revoke': { signsOut: true, at: '/profile', steps: ['Sign out'], says: 'Create account' },
  'PUT /v1/device-key': 'Only a phone makes it',
  'DELETE /v1/device-key': 'Only a phone makes it, in the background',

  'POST /v1/security/totp': { at: '/security/two-step', steps: [/^Add an authenticator/, password, 'Continue'] },
  'DELETE /v1/security/totp': { at: withAuthenticator, steps: ['Remove your authenticator app', 'Remove'], notMade: 'Move to another app' },
  'POST /v1/security/recovery-codes': { at: withAuthenticator, steps: [/^Make new recovery codes/, password, 'Continue'] },
  'POST /v1/auth/stop-factor-reset': { signedOut: true, at: stopResetLink, steps: ['Stop the reset'] },
  'POST /v1/security/totp/confirm': { at: '/security/two-step', steps: [/^Add an authenticator/, password, 'Continue', typeAuthenticatorCode, 'Turn on'], made: 'It was added' },
  'POST /v1/security/second-factor': { at: enrolledElsewhere, steps: ({ email }) => ['Remove your authenticator app', 'Remove', 'Use a recovery code', ['Recovery code', keptCodes.get(email)?.[0] ?? ''], 'Continue'] },
  'DELETE /v1/security/factor-reset': { at: resetWaiting, steps: ['Stop it'], notMade: 'We were asked to remove' },
  'POST /v1/security/passkeys/options': { ...CHALLENGE, at: '/security/two-step', steps: ADD_PASSKEY },
  'POST /v1/security/passkeys': { passkeys: true, at: '/security/two-step', steps: ADD_PASSKEY, made: 'It was added' },
  'DELETE /v1/security/passkeys/{id}': { passkeys: true, at: withPasskey, steps: [/^Remove the passkey/, 'Remove'], notMade: 'Make new recovery codes' },
  'POST /v1/security/passkey-challenge': { ...CHALLENGE, at: paymentByPasskey, steps: ['Send €5.00', passkeyIsOffered, 'Send €5.00'] },
  'POST /v1/auth/passkey-challenge': { ...CHALLENGE, signedOut: true, at: '/sign-in', steps: ['Use a passkey'] },
  'POST /v1/auth/authorize-passkey': { ...SIGN_IN, passkeys: true, at: signedOutWithPasskey, steps: ['Use a passkey'] },

  'POST /v1/auth/register': { signedOut: true, at: '/create-account', steps: [['Full name', 'Sam Reed'], ['Email', 'sam@example.org'], password, 'Create account'], made: 'No currencies yet' },
  'POST /v1/auth/authorize': SIGN_IN,
  'POST /v1/auth/token': SIGN_IN,
  'POST /v1/sandbox/sample-accounts': { signedOut: true, at: '/welcome', steps: ['Try with sample data'], says: "We couldn't reach the server" },
  'POST /v1/auth/forgot-password': { signedOut: true, at: '/forgot-password', steps: [['Email', 'sam@example.org'], 'Email me a link'] },
  'POST /v1/auth/reset-password': { signedOut: true, at: resetLink, steps: [['New password', NEW_PASSWORD], 'Save password'], made: 'Password changed' },
  'POST /v1/auth/verify-email': { signedOut: true, at: verifyLink, steps: ['Verify email'], made: 'Email verified' },
  'POST /v1/auth/confirm-email': { signedOut: true, at: confirmLink, steps: [password, 'Confirm email'], made: 'Email changed' },
  'POST /v1/auth/undo-email': { signedOut: true, at: undoLink, steps: ['Undo and freeze'], made: 'Your email is back' },
  'POST /v1/auth/check-link': 'It only reads, and is a POST to keep its token out of logs',
};

function funded(path: string) {
  return async (user: User) => {
    await user.fund('GBP', 100_00);
    await user.toCard('GBP', 50_00);
    return path;
  };
}

function withTerms(_user: User, server: TestServer) {
  Object.assign(server.config, { TERMS_URL: 'https://example.test/terms' });
  return Promise.resolve('/terms');
}

function after(prepare: (user: User) => Promise<unknown>, path: string) {
  return (user: User) => prepare(user).then(() => path);
}

async function payment(user: User) {
  await user.fund('EUR', 100_00);
  return `/send/${(await user.addPayee()).id}?receivedMinor=500`;
}

async function withAuthenticator(user: User, server: TestServer) {
  await enrolAndKeepCodes(server, user);
  return '/security/two-step';
}

async function typeAuthenticatorCode(page: Page, { clock }: TestServer) {
  await typeInto(page, 'Code', codeAt(await shownSecret(page), clock.now()));
}

/** The page signs in first, so its session has never passed a second factor. */
async function enrolledElsewhere(user: User, server: TestServer, { open }: Browser) {
  await open('/');
  return withAuthenticator(user, server);
}

/** A sign-in after the reset began would stop it. */
async function resetWaiting(user: User, server: TestServer, browser: Browser) {
  const path = await enrolledElsewhere(user, server, browser);
  await operatorOf(server).ops('reset-factors', user.email);
  return path;
}

async function withPasskey(_user: User, _server: TestServer, { page, open }: Browser) {
  await open('/security/two-step');
  await press(page, /^Add a passkey/);
  await typeInto(page, ...password);
  await press(page, 'Continue');
  await press(page, "I've kept them");
  return '/security/two-step';
}

async function paymentByPasskey(user: User, server: TestServer, browser: Browser) {
  const path = await payment(user);
  await withPasskey(user, server, browser);
  return path;
}

function passkeyIsOffered(page: Page) {
  return shown(page, 'Use password instead').waitFor();
}

async function signedOutWithPasskey(user: User, server: TestServer, browser: Browser) {
  await withPasskey(user, server, browser);
  await browser.page.evaluate('sessionStorage.clear()');
  return '/sign-in';
}

async function stopResetLink(user: User, server: TestServer) {
  await enrolAndKeepCodes(server, user);
  await operatorOf(server).ops('reset-factors', user.email);
  return (await lastLink(server, user.email, 'Your two-step sign-in will be reset')).href;
}

async function ordered(user: User) {
  await user.fund('GBP', 100_00);
  const order = { from: 'GBP', to: 'EUR', amountMinor: '500', targetRate: '9' };
  await user.ok('POST', '/v1/rate-orders', { id: crypto.randomUUID(), ...order });
  return '/rate-orders';
}

async function toSchedule(user: User) {
  await user.fund('EUR', 100_00);
  return `/schedules/new?payeeId=${(await user.addPayee()).id}&receivedMinor=500`;
}

function scheduled(folder: string) {
  return async (user: User) => {
    await user.fund('EUR', 100_00);
    return `${folder}/${(await schedulePayment(user, (await user.addPayee()).id)).id}`;
  };
}

async function payee(user: User) {
  return `/payees/${(await user.addPayee()).id}`;
}

/** A wallet with that much in it, and no other. */
function closing(leftMinor: number) {
  return async (user: User) => {
    await user.fund('GBP', 40);
    if (leftMinor === 0) await user.convert('GBP', 'EUR', 40);
    return `/close-wallet/${(await user.read('/v1/wallets')).items[0].id}`;
  };
}

/** A screen about a pending deposit that is tagged #lisbon. */
function deposit(screen: string) {
  return async (user: User) => {
    const { id } = (await user.deposit('GBP', 10_00)).body;
    await user.ok('POST', `/v1/transactions/${id}/tags`, { tag: 'lisbon' });
    return screen.replace('[id]', id);
  };
}

async function withReceipt(user: User) {
  const { id } = (await user.deposit('GBP', 10_00)).body;
  const content = (await tillRoll()).toString('base64');
  await user.ok('POST', `/v1/transactions/${id}/receipts`, { content });
  return `/transaction/${id}`;
}

async function paid(user: User) {
  await user.fund('EUR', 100_00);
  return `/transaction/${(await user.pay((await user.addPayee()).id, 'EUR', 5_00)).body.id}`;
}

async function hold(user: User) {
  await funded('')(user);
  await sell(user, 'card-holds');
  return '/sandbox';
}

async function toppedUp(user: User) {
  await funded('')(user);
  await user.ok('PUT', '/v1/card/top-ups/GBP', { belowMinor: '1000', toMinor: '2000' });
  return '/card-controls';
}

function sell(user: User, path: string) {
  const sale = { id: randomUUID(), currency: 'GBP', amountMinor: '500', merchant: 'Quay Inn' };
  return user.ok('POST', `/v1/sandbox/${path}`, sale);
}

/** One that is over, with euros left. */
function trip(path: string) {
  return async (user: User) => {
    await user.fund('EUR', 50_00);
    const plan = { name: 'Porto', countries: ['PT'], from: '2026-06-10', to: '2026-06-12' };
    await user.ok('POST', '/v1/trips', { id: randomUUID(), ...plan });
    return path;
  };
}

async function chargedTwice(user: User) {
  await funded('')(user);
  await sell(user, 'card-spends');
  return `/dispute/${(await sell(user, 'card-spends')).id}`;
}

async function dispute(user: User) {
  await funded('')(user);
  const { id } = await sell(user, 'card-spends');
  const claim = { reason: 'other', explanation: 'The inn was closed.' };
  await user.ok('POST', `/v1/card/purchases/${id}/dispute`, claim);
}

async function alerted(user: User) {
  await alertAbove(user, 'GBP', 1_00);
  return funded('/inbox')(user);
}

function addRateAlert(user: User) {
  const alert = { from: 'GBP', to: 'JPY', direction: 'below', targetRate: '150' };
  return user.ok('POST', '/v1/rate-alerts', alert);
}

async function resetLink(user: User, server: TestServer) {
  return `/reset-password#${await askForReset(server, user.email)}`;
}

async function verifyLink(user: User, server: TestServer) {
  return `/verify-email${(await lastLink(server, user.email, 'Verify your email')).hash}`;
}

async function confirmLink(user: User, server: TestServer) {
  const email = 'sam@example.org';
  await user.ok('POST', '/v1/auth/verify-email', {
    token: tokenOf(await verifyLink(user, server)),
  });
  await user.ok('POST', '/v1/profile/email', { email, password: PASSWORD });
  return `/confirm-email${(await lastLink(server, email, 'Confirm your new email')).hash}`;
}

async function undoLink(user: User, server: TestServer) {
  const token = tokenOf(await confirmLink(user, server));
  await user.ok('POST', '/v1/auth/confirm-email', { token, password: PASSWORD });
  return `/undo-email${(await lastLink(server, user.email, 'Your email was changed')).hash}`;
}

function tokenOf(link: string) {
  return link.split('#')[1];
}
