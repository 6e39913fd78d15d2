import { TOKENS } from '../../test/app';
import { device } from '../../test/device';
import { listOf } from '../../test/samples';
import { deferred, networkFailure, problem, server } from '../../test/server';
import { api, call, currentSession, endSession, NoAnswer, startSession } from './index';

const REFRESH = 'POST /v1/auth/token';
const RENEWED = { accessToken: 'access-2', refreshToken: 'refresh-2', expiresIn: 600 };

const listWallets = () => call(api.GET('/v1/wallets'));
const onceRenewed = ({ token }) =>
  token === RENEWED.accessToken ? listOf() : problem(401, 'unauthorized');

jest.useFakeTimers();

beforeEach(async () => {
  await startSession('user-ana', TOKENS);
  server.on('GET /v1/wallets', onceRenewed);
  server.on(REFRESH, () => RENEWED);
});

it('refreshes once for five calls that meet an expired token, and all succeed', async () => {
  const replies = await Promise.all(Array.from({ length: 5 }, listWallets));

  expect(replies).toEqual(Array(5).fill(listOf()));
  expect(server.requests(REFRESH)).toHaveLength(1);
  expect(device.keychain.get('session')).toContain('refresh-2');
});

it("doesn't refresh again for a 401 that arrives after the token was renewed", async () => {
  const slow = deferred();
  server.on('GET /v1/payees', (request) =>
    request.token === TOKENS.accessToken ? slow.promise : listOf(),
  );
  const late = call(api.GET('/v1/payees'));
  await listWallets();
  slow.resolve(problem(401, 'unauthorized'));

  await expect(late).resolves.toEqual(listOf());
  expect(server.requests(REFRESH)).toHaveLength(1);
});

it('sends the same body again after a refresh', async () => {
  const body = { id: 'id-1', currency: 'GBP', amountMinor: '100' };
  server.on('POST /v1/deposits', onceRenewed);
  await call(api.POST('/v1/deposits', { body }));

  expect(server.requests('POST /v1/deposits').map((sent) => sent.body)).toEqual([body, body]);
});

it.each([
  ['is lost', networkFailure],
  ['is a 500', () => problem(500, 'internal')],
  ['is a 429', () => problem(429, 'too_many_requests')],
  ["is a hotel's login page", () => new Response('<html>', { status: 403 })],
])('stays signed in when the reply to a refresh %s', async (_, fault) => {
  server.on(REFRESH, fault);
  await expect(listWallets()).rejects.toThrow();
  expect(currentSession()).not.toBeNull();

  server.on(REFRESH, () => RENEWED);
  await expect(listWallets()).resolves.toEqual(listOf());
  expect(server.requests(REFRESH)[1].body.refreshToken).toBe('refresh-1');
});

it('signs out when the server rejects the refresh token', async () => {
  server.on(REFRESH, () => problem(401, 'invalid_grant'));

  await expect(listWallets()).rejects.toMatchObject({ code: 'invalid_grant' });
  expect(currentSession()).toBeNull();
  expect(device.keychain.has('session')).toBe(false);
});

it("never lets one user's late refresh replace the next user's tokens", async () => {
  const asked = deferred();
  const slow = deferred();
  server.on(REFRESH, () => {
    asked.resolve();
    return slow.promise;
  });
  const anas = listWallets();
  await asked.promise;
  await endSession();
  await startSession('user-ben', { accessToken: 'bens', refreshToken: 'bens' });
  slow.resolve(RENEWED);

  await expect(anas).rejects.toBeInstanceOf(NoAnswer);
  expect(JSON.parse(device.keychain.get('session')).tokens.refreshToken).toBe('bens');
});

it('gives up after 10 seconds on a reply that stalls after its headers', async () => {
  const stalling = jest.spyOn(globalThis, 'fetch').mockImplementationOnce(async (_url, init) => {
    const body = () => new Promise((_, reject) => init.signal.addEventListener('abort', reject));
    const reply = new Response('{', { headers: { 'content-type': 'application/json' } });
    return Object.assign(reply, { text: body, json: body });
  });
  const onError = jest.fn();
  listWallets().catch(onError);
  await jest.advanceTimersByTimeAsync(10_000);
  stalling.mockRestore();

  expect(onError).toHaveBeenCalledWith(expect.any(NoAnswer));
});

it('waits for a download that takes longer than 10 seconds, though it is JSON', async () => {
  const slow = jest.spyOn(globalThis, 'fetch').mockImplementationOnce(async (_url, init) => {
    const text = () =>
      new Promise((resolve, reject) => {
        init.signal.addEventListener('abort', reject);
        setTimeout(resolve, 30_000, '{}');
      });
    const headers = { 'content-type': 'application/json', 'content-disposition': 'attachment' };
    return Object.assign(new Response('{}', { headers }), { text });
  });
  const download = call(api.GET('/v1/account/export', { parseAs: 'text' })).catch(() => 'cut off');
  await jest.advanceTimersByTimeAsync(30_000);
  slow.mockRestore();

  expect(await download).toBe('{}');
});
