import { message, Refusal } from '@mca/core/messages';
import { screen } from 'expo-router/testing-library';

import { advance, openApp } from '../../../../test/app';
import { listOf } from '../../../../test/samples';
import { server } from '../../../../test/server';

const GERMAN = { group: '.', decimal: ',', symbolAfter: true };

jest.mock('../../../platform/locale', () => ({
  ...jest.requireActual('../../../platform/locale'),
  NUMBER_STYLE: { group: '.', decimal: ',', symbolAfter: true },
}));

const alert = (id: string, body: string, bodyMessage: object) => ({
  ...{ id, kind: 'rate', title: id, body, bodyMessage },
  ...{ link: '/', createdAt: '2026-06-15T12:00:00Z', readAt: null },
});

beforeEach(() => server.on('PATCH /v1/alert-channels', () => ({})));

describe('a German device', () => {
  it('words a rate and yen alike in the inbox, and shows the English of what it does not know', async () => {
    const rate = { from: 'GBP', to: 'JPY', rate: '463.12500000', simulated: false } as const;
    server.on('GET /v1/notifications', () =>
      listOf(
        alert('rate', 'English', message('rate.body', rate)),
        alert(
          'low',
          'English',
          message('low_balance.body', { currency: 'JPY', amountMinor: 239_500n }),
        ),
        alert('new', 'Something new', { code: 'from_a_later_release' }),
      ),
    );
    await openApp('/inbox');

    expect(await screen.findByText('1 GBP now buys 463,125 JPY.')).toBeTruthy();
    expect(screen.getByText(/fallen below 239\.500\s¥/)).toBeTruthy();
    expect(screen.getByText('Something new')).toBeTruthy();
  });

  it("words the server's refusal", async () => {
    const refusal = new Refusal('in_debt', { currency: 'JPY', amountMinor: 239_500n });
    const problem = { code: refusal.code, detail: refusal.message, message: refusal.data };
    server.on(
      'GET /v1/notifications',
      () => new Response(JSON.stringify(problem), { status: 422 }),
    );
    await openApp('/inbox');

    expect(await screen.findByText(/You owe 239\.500\s¥/)).toBeTruthy();
  });

  it.each([
    [undefined, 1],
    [GERMAN, 0],
  ])('tells a server that holds the style %j, %i times', async (numberStyle, times) => {
    server.on('GET /v1/alert-channels', () => ({ push: true, email: true, numberStyle }));
    await openApp();
    await advance(2000);

    const sent = server.requests('PATCH /v1/alert-channels').map(({ body }) => body);
    expect(sent).toEqual(Array(times).fill({ numberStyle: GERMAN }));
  });
});
