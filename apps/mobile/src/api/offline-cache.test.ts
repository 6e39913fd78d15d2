import Constants from 'expo-constants';
import { act, fireEvent, screen } from 'expo-router/testing-library';

import { advance, openApp, restartApp, TOKENS } from '../../test/app';
import { device } from '../../test/device';
import { CARD, listOf, PAYEE, PROFILE, transaction } from '../../test/samples';
import { networkFailure, server, silence } from '../../test/server';
import { privateStorage } from '../platform/storage';
import { currentSession, startSession } from './session';
import { signOut } from './sign-out';

const SAVED_WITHIN_MS = 2_000;
const RENT = transaction({
  type: 'payment',
  counterparty: PAYEE.name,
  payeeId: PAYEE.id,
  reference: `Rent ${PAYEE.accountNumber}`,
});

const LUNCH = transaction({ id: 'lunch', type: 'card_spend', counterparty: 'Ichiran' });
const YEN = {
  from: 'GBP',
  to: 'JPY',
  rate: '190.51234567',
  fetchedAt: RENT.createdAt,
  changeBasisPoints: null,
  history: [],
  simulated: true,
};

async function visitOnline(path = '/') {
  server.on('GET /v1/watchlist', () => listOf(YEN));
  server.on('GET /v1/card/activity', () => ({ held: [], holds: [], recent: [LUNCH] }));
  server.on('GET /v1/transactions', () => listOf(RENT));
  await openApp(path);
  await advance(SAVED_WITHIN_MS);
}

async function coldStartOffline(path, fetch = async () => networkFailure()) {
  jest.spyOn(globalThis, 'fetch').mockImplementation(fetch);
  await restartApp(path);
  await advance(SAVED_WITHIN_MS);
}

afterEach(() => jest.restoreAllMocks());

it.each([
  ['/', '£185.47'],
  ['/transactions', PAYEE.name],
  ['/card', 'Ichiran'],
  ['/rates', '190.512'],
])('opens %s from a cold start offline, having seen only Home', async (path, content) => {
  await visitOnline();
  await coldStartOffline(path);

  expect(screen.getAllByText(content)).not.toHaveLength(0);
  expect(screen.queryByText('No connection')).toBeNull();
  expect(screen.getByText("You're offline")).toBeOnTheScreen();
  expect(screen.getByText(/^Last updated: (Today|Yesterday), \d/)).toBeOnTheScreen();
});

it('stays signed in with Send off, start after start, while a proxy answers for the server', async () => {
  await visitOnline();
  const badGateway = async () => new Response('Bad gateway', { status: 502 });
  await coldStartOffline('/', badGateway);
  await advance(3_600);
  await coldStartOffline('/transactions', badGateway);

  expect(screen.getByText(PAYEE.name)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Send' })).toBeDisabled();
  expect(currentSession()?.userId).toBe(PROFILE.id);
});

it('reads everything again at once when it starts online', async () => {
  await visitOnline();
  server.on('GET /v1/profile', () => ({ ...PROFILE, name: 'Ana Lima' }));
  await restartApp('/profile');
  await screen.findByText('Ana Lima');
});

it('reads rates once a start, unless their tab is open', async () => {
  await visitOnline();
  await restartApp();
  await advance(40_000);
  expect(server.requests('GET /v1/watchlist')).toHaveLength(2);
});

it('says so on the page for an unknown address too', async () => {
  await openApp('/nowhere');
  await act(async () => device.setConnected(false));
  expect(screen.getByText("You're offline")).toBeOnTheScreen();
});

it('keeps no token and no account number', async () => {
  await visitOnline('/payees');
  const stored = await device.storedText();
  expect(stored).toContain('Rent ••••');
  for (const secret of [PAYEE.accountNumber, ...Object.values(TOKENS)]) {
    expect(stored).not.toContain(secret);
  }
});

it('is wiped at sign-out, though a save was waiting', async () => {
  await visitOnline();
  await act(async () => device.setConnected(false));
  await act(async () => device.setConnected(true));
  await advance(0);
  await act(() => signOut());
  await advance(SAVED_WITHIN_MS);
  expect(await privateStorage.keys()).toEqual([]);
});

it("never shows one user's cache to another", async () => {
  await visitOnline();
  screen.unmount();
  await startSession('user-ben', TOKENS);
  await coldStartOffline('/transactions');
  expect(screen.getByText('No connection')).toBeOnTheScreen();
  expect(screen.queryByText(PAYEE.name)).toBeNull();
});

it('starts afresh when the saved copy is damaged', async () => {
  jest.spyOn(console, 'error').mockImplementation();
  jest.spyOn(console, 'warn').mockImplementation();
  await privateStorage.setItem(`cache/${PROFILE.id}`, '{"timestamp');
  await visitOnline();
  expect(screen.getByText('£185.47')).toBeOnTheScreen();
});

it('drops a copy from before it had a format of its own, whose card has no version', async () => {
  await visitOnline('/card');
  screen.unmount();
  const key = `cache/${PROFILE.id}`;
  const copy = JSON.parse(await privateStorage.getItem(key));
  await privateStorage.setItem(
    key,
    JSON.stringify({ ...copy, buster: Constants.expoConfig?.version ?? '' }),
  );
  jest.spyOn(globalThis, 'fetch').mockImplementation(async () => networkFailure());
  await openApp('/card');
  await advance(SAVED_WITHIN_MS);
  expect(screen.getByText('No connection')).toBeOnTheScreen();
});

it('does not restore "Locked" after an unlock that got no answer', async () => {
  server.on('GET /v1/card', () => ({ ...CARD, state: 'locked' }));
  server.on('PUT /v1/card/state', silence);
  await visitOnline('/card');
  fireEvent(screen.getByLabelText('Safe mode'), 'valueChange', false);
  await advance(SAVED_WITHIN_MS);
  await coldStartOffline('/card');
  expect(screen.getByText('No connection')).toBeOnTheScreen();
  expect(screen.queryByText('Locked')).toBeNull();
});
