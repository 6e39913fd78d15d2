import { fireEvent, screen } from 'expo-router/testing-library';
import { Switch } from 'react-native';

import { advance, openApp, restartApp } from '../../../../test/app';
import { CARD } from '../../../../test/samples';
import { deferred, problem, server, silence } from '../../../../test/server';

const SET_STATE = 'PUT /v1/card/state';
const LOCKED = { ...CARD, state: 'locked' };

const isSwitchedOn = () => screen.UNSAFE_getByType(Switch).props.value;

async function switchSafeMode(on) {
  await openApp('/card');
  await flick(on);
}

async function flick(on) {
  fireEvent(await screen.findByLabelText('Safe mode'), 'valueChange', on);
  await advance(0);
}

it('says "Locked" only once the server has', async () => {
  const reply = deferred();
  server.on(SET_STATE, () => reply.promise);
  await switchSafeMode(true);

  expect(server.requests(SET_STATE)[0].body).toEqual({ state: 'locked', stateVersion: 0 });
  expect(isSwitchedOn()).toBe(true);
  expect(screen.queryByText('Locked')).toBeNull();

  reply.resolve(LOCKED);
  await screen.findByText('Locked');
});

it('reverts with an error after 2 seconds, then reads the true state', async () => {
  server.on(SET_STATE, silence);
  await switchSafeMode(true);
  const reads = server.requests('GET /v1/card').length;
  await advance(1_900);
  expect(screen.queryByText(/card may still work/)).toBeNull();

  await advance(100);
  expect(screen.getByText(/card may still work/)).toBeOnTheScreen();
  expect(isSwitchedOn()).toBe(false);
  expect(screen.getByText('Active')).toBeOnTheScreen();
  expect(server.requests('GET /v1/card').length).toBeGreaterThan(reads);
});

it('shows a lock that took effect although its reply was lost', async () => {
  server.on(SET_STATE, () => {
    server.on('GET /v1/card', () => LOCKED);
    return silence();
  });
  await switchSafeMode(true);
  await advance(2_000);

  await screen.findByText('Locked');
  expect(screen.queryByText(/card may still work/)).toBeNull();
});

it('never says "Locked" while an unanswered unlock could still take effect', async () => {
  const reply = deferred();
  server.on('GET /v1/card', () => LOCKED);
  server.on(SET_STATE, () => reply.promise);
  await switchSafeMode(false);
  await advance(5_000);

  expect(screen.getByText(/card may still be locked/)).toBeOnTheScreen();
  expect(screen.queryByText('Locked')).toBeNull();

  server.on('GET /v1/card', () => CARD);
  reply.resolve(CARD);
  await screen.findByText('Active');
});

it.each([
  ['the wait for it is over', () => advance(10_000)],
  ['a restart', () => restartApp('/card')],
])('retires an unanswered unlock after %s, and only then says "Locked"', async (_, giveUp) => {
  const relock = deferred();
  server.on('GET /v1/card', () => LOCKED);
  server.on(SET_STATE, ({ body }) => (body.state === 'active' ? silence() : relock.promise));
  await switchSafeMode(false);
  await giveUp();
  await advance(5_000);

  expect(screen.getByText('Checking…')).toBeOnTheScreen();
  expect(server.requests(SET_STATE).map(({ body }) => body)).toEqual([
    { state: 'active', stateVersion: 0 },
    { state: 'locked', stateVersion: 0 },
  ]);
  relock.resolve({ ...LOCKED, stateVersion: 1 });
  await screen.findByText('Locked');
});

describe('when another device has changed the card', () => {
  const changedElsewhere = (state) => {
    server.on('GET /v1/card', () => ({ ...CARD, state, stateVersion: 2 }));
    return problem(409, 'card_changed', 'Your card was changed in the meantime');
  };

  it('locks it all the same', async () => {
    server.on(SET_STATE, ({ body }) =>
      body.stateVersion === 2 ? { ...LOCKED, stateVersion: 3 } : changedElsewhere('active'),
    );
    await switchSafeMode(true);

    await screen.findByText('Locked');
  });

  it('does not repeat a lock that was asked for long before', async () => {
    const reply = deferred();
    server.on(SET_STATE, () => reply.promise);
    await switchSafeMode(true);
    await advance(3_000);
    reply.resolve(changedElsewhere('active'));
    await advance(0);

    expect(server.requests(SET_STATE)).toHaveLength(1);
  });

  it('never repeats an unlock', async () => {
    server.on('GET /v1/card', () => LOCKED);
    server.on(SET_STATE, () => changedElsewhere('locked'));
    await switchSafeMode(false);

    await screen.findByText(/changed in the meantime/);
    await screen.findByText('Locked');
    expect(server.requests(SET_STATE)).toHaveLength(1);
  });
});
