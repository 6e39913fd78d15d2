import { END_MARK } from '@mca/core/contract/end-mark';
import { screen } from '@testing-library/react-native';

import { openApp, press, typeInto } from '../../../../test/app';
import { device } from '../../../../test/device';
import { server } from '../../../../test/server';
import { currentSession } from '../../../api';

it('shares the data only once all of it has come', async () => {
  const data = '{"name": "さくら"}';
  server.on('GET /v1/account/export', () => new Response(data.slice(0, -1)));
  await openApp('/privacy');
  await press(/^Download your data/);
  expect(device.shared).toEqual([]);
  expect(screen.getByText(/download was cut off/)).toBeOnTheScreen();

  server.on('GET /v1/account/export', () => new Response(data + END_MARK));
  await press(/^Download your data/);
  expect(device.shared).toMatchObject([{ content: data }]);
});

it('deletes the account with the password, and forgets the session', async () => {
  server.on('GET /v1/account/deletion', () => ({ obstacles: [], archiveYears: 5 }));
  server.on('POST /v1/account/deletion', () => undefined);
  await openApp('/privacy/delete');
  expect(await screen.findByText(/stay for 5 years/)).toBeTruthy();

  await press('Delete my account');
  await typeInto('Password', 'tram lantern otter 42');
  await press('Delete for good');

  expect(await screen.findByText('Your account is deleted')).toBeTruthy();
  expect(server.requests('POST /v1/account/deletion')).toHaveLength(1);
  expect(currentSession()).toBeNull();
});
