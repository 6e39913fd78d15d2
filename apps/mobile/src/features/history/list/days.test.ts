import { screen } from 'expo-router/testing-library';

import { advance, openApp } from '../../../../test/app';
import { listOf, transaction } from '../../../../test/samples';
import { server } from '../../../../test/server';

async function openAt(now: string, path: string, createdAt: string) {
  jest.useFakeTimers({ now: Date.parse(now) });
  server.on('GET /v1/transactions', () => listOf(transaction({ createdAt })));
  await openApp(path);
}

it.each(['/', '/transactions'])('stops saying "Today" after midnight on %s', async (path) => {
  await openAt('2026-06-01T22:58:00Z', path, '2026-06-01T09:00:00Z');
  await screen.findByText('Today');
  jest.setSystemTime(Date.parse('2026-06-01T23:00:00Z'));
  await advance(60_000);

  expect(screen.getByText('Yesterday')).toBeOnTheScreen();
});

it('knows yesterday when it had 23 hours', async () => {
  await openAt('2026-03-29T23:30:00Z', '/', '2026-03-29T09:00:00Z');

  expect(await screen.findByText('Yesterday')).toBeOnTheScreen();
});
