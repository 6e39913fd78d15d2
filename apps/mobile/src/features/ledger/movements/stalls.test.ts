import { router } from 'expo-router';
import { act, screen } from 'expo-router/testing-library';

import { advance, openApp, press, typeInto } from '../../../../test/app';
import { transaction } from '../../../../test/samples';
import { deferred, problem, server, silence } from '../../../../test/server';

const DEPOSIT = 'POST /v1/deposits';
const LOOK_UP = 'GET /v1/transactions/{id}';
const WARNING = 'Pending check: Deposit of £20.00';
const NOT_THERE = /hadn't reached us/;
const POLL_MS = 3_000;

const landed = () => transaction({ id: server.requests(DEPOSIT)[0].body.id });

async function go(path) {
  act(() => router.navigate(path));
  await advance(0);
}

/** Confirms a deposit, whose reply comes when the test says. */
async function startDeposit() {
  const reply = deferred();
  server.on(DEPOSIT, () => reply.promise);
  await openApp();
  await go('/deposit');
  await typeInto('Amount', '20');
  await press('Deposit £20.00');
  return async (answer) => {
    reply.resolve(answer);
    await advance(0);
  };
}

it('locks the form while it sends, and opens it again after a refusal', async () => {
  const answer = await startDeposit();
  await typeInto('Amount', '99');
  expect(screen.queryByText('Deposit £99.00')).toBeNull();
  expect(screen.getByRole('button', { name: 'Currency: GBP' })).toBeDisabled();
  expect(screen.queryByText(WARNING)).toBeNull();

  await answer(problem(422, 'wallet_limit', 'No room'));
  await typeInto('Amount', '99');
  expect(screen.getByText('Deposit £99.00')).toBeOnTheScreen();
  expect(screen.getByText('No room')).toBeOnTheScreen();
});

describe('leaving a movement that is still on its way', () => {
  it('warns at once, also on the next form, and then says that it went through', async () => {
    const answer = await startDeposit();
    await press('Back');
    expect(screen.getByText(WARNING)).toBeOnTheScreen();
    await go('/deposit');
    expect(screen.getByText(WARNING)).toBeOnTheScreen();

    await answer(landed());
    expect(screen.queryByText(WARNING)).toBeNull();
    expect(screen.getByText('We got your request: Deposit of £20.00')).toBeOnTheScreen();
  });

  it('shows a refusal on whichever screen is open, until it is dismissed', async () => {
    const answer = await startDeposit();
    await press('Back');
    await go('/fees');
    await answer(problem(422, 'wallet_limit', 'No room'));

    expect(screen.getByText('Refused: Deposit of £20.00')).toBeOnTheScreen();
    expect(screen.getByText('No room')).toBeOnTheScreen();
    await press('Dismiss');
    expect(screen.queryByText('No room')).toBeNull();
  });

  it('offers no second try while the first is out, and turns into its refusal', async () => {
    const answer = await startDeposit();
    await press('Back');
    await press('View');
    await advance(POLL_MS);
    expect(screen.queryByText('Try again')).toBeNull();

    await answer(problem(422, 'wallet_limit', 'No room'));
    await advance(0);
    expect(screen.getByText('Refused')).toBeOnTheScreen();
    expect(screen.getByText('No room')).toBeOnTheScreen();
  });
});

describe('a movement that the server said it did not have', () => {
  beforeEach(async () => {
    const answer = await startDeposit();
    await answer(problem(500, 'internal'));
    await screen.findByText('Try again');
  });

  it('is unknown again from Try again until the server has been asked afresh', async () => {
    const reply = deferred();
    server.on(DEPOSIT, () => reply.promise);
    server.on(LOOK_UP, silence);
    await press('Try again');
    expect(screen.getByText(/checking whether it went through/)).toBeOnTheScreen();

    reply.resolve(problem(500, 'internal'));
    await advance(POLL_MS);
    expect(screen.getByText(/checking whether it went through/)).toBeOnTheScreen();
    expect(screen.queryByText('Try again')).toBeNull();

    server.on(LOOK_UP, landed);
    await advance(15_000);
    await screen.findByText('Done');
  });

  describe('and whose next try is refused after the user has left', () => {
    beforeEach(async () => {
      const reply = deferred();
      server.on(DEPOSIT, () => reply.promise);
      await press('Try again');
      await press('Back to Home');
      reply.resolve(problem(429, 'rate_limited', 'Too many'));
      await advance(POLL_MS);
    });

    it('is not called refused', () => {
      expect(screen.getByText(WARNING)).toBeOnTheScreen();
      expect(screen.getByText(/an earlier one may still go through/)).toBeOnTheScreen();
      expect(screen.queryByText(/^Refused/)).toBeNull();
    });

    it.each(['Try again', 'Discard'])(
      'shows its receipt when %s finds that it landed',
      async (label) => {
        await press('View');
        server.on(DEPOSIT, landed);
        server.on('POST /v1/transactions/{id}/discard', () => problem(409, 'already_used'));
        server.on(LOOK_UP, landed);
        await press(label);

        await screen.findByText("It's in your GBP balance.");
        expect(screen.queryByText(/refused/i)).toBeNull();
      },
    );
  });

  it('is unknown again once a look-up fails', async () => {
    expect(screen.getByText(NOT_THERE)).toBeOnTheScreen();
    server.on(LOOK_UP, () => problem(503, 'unavailable'));
    await advance(POLL_MS);

    expect(screen.queryByText(NOT_THERE)).toBeNull();
  });
});

it('keeps a confirming sheet open while it sends, so that its refusal is seen', async () => {
  const reply = deferred();
  server.on('POST /v1/forfeits', () => reply.promise);
  server.on('GET /v1/wallets/{id}/closure', () => ({
    currency: 'EUR',
    remainderMinor: '1',
    convertsTo: null,
    canSend: false,
    obstacles: [],
  }));
  await openApp('/close-wallet/wallet-eur');
  await press('Close wallet');
  await press('Give it up and close');
  await press('Close');
  reply.resolve(problem(409, 'balance_changed', 'This wallet holds more'));

  expect(await screen.findByText('This wallet holds more')).toBeOnTheScreen();
});
