import { END_MARK } from '@mca/core/contract/end-mark';
import { act, screen } from 'expo-router/testing-library';

import { advance, openApp, press } from '../../../../test/app';
import { device } from '../../../../test/device';
import { printer } from '../../../../test/files';
import { listOf } from '../../../../test/samples';
import { problem, server } from '../../../../test/server';
import { endSession } from '../../../api';

const EXPORT = 'GET /v1/statements/export';
const FOLDER = 'file:///cache/shared';

beforeEach(() => {
  server.on('GET /v1/statements', () => listOf());
  server.on('GET /v1/statements/accounts', () =>
    listOf(
      { account: 'wallet', currency: 'GBP', closed: false },
      { account: 'card', currency: 'JPY', closed: false },
    ),
  );
  server.on('GET /v1/statements/balances', () => ({
    openingMinor: '0',
    closingMinor: '2000',
    heldMinor: '0',
  }));
  server.on(EXPORT, ({ query }) => new Response(`the ${query.format}${END_MARK}`));
});

afterEach(() => jest.restoreAllMocks());

/** Chooses the period on 15 March 2028, in a leap year. */
async function openWithPeriod(...taps: (string | RegExp)[]) {
  await openApp('/statements');
  jest.setSystemTime(new Date('2028-03-15T12:00:00Z'));
  await press(/^Period:/);
  for (const tap of taps) await press(tap);
}

it('prints a PDF, shares it under a clear name, and leaves no copy after sign-out', async () => {
  await openWithPeriod('Last month');
  await press('Share or save PDF');

  expect(device.shared).toEqual([
    {
      uri: `${FOLDER}/statement-GBP-wallet-2028-02-01-to-2028-02-29.pdf`,
      content: 'PDF of the html',
      mimeType: 'application/pdf',
    },
  ]);
  await act(endSession);
  expect(device.files.size).toBe(0);
});

it("shares a PDF that was printed out of reach, as in Android's Expo Go", async () => {
  jest.replaceProperty(printer, 'folder', 'file:///expo-go/Print');
  await openApp('/statements');
  await press('Share or save PDF');

  expect(device.shared).toMatchObject([{ content: 'PDF of the html' }]);
});

it.each([
  ['ends early', () => new Response('the first page')],
  [
    'stalls',
    () => new Response(new ReadableStream(), { headers: { 'Content-Disposition': 'attachment' } }),
  ],
])('shares nothing of a download that %s', async (_how, reply) => {
  server.on(EXPORT, reply);
  await openApp('/statements');
  await press('Share or save PDF');
  await advance(30_000);

  expect(device.shared).toEqual([]);
  expect(screen.getByText(/download was cut off/)).toBeOnTheScreen();
});

it("shares another format as it came, for the card's yen", async () => {
  const headers = { 'Content-Disposition': 'attachment' };
  server.on(EXPORT, () => new Response(`\ufeffthe csv${END_MARK}`, { headers }));
  await openWithPeriod('Last year');
  await press(/^Wallet or card:/);
  await press('Card in JPY');
  await press('CSV', 'radio');
  await press('Share or save CSV');

  expect(device.shared).toEqual([
    {
      uri: `${FOLDER}/statement-JPY-card-2027-01-01-to-2027-12-31.csv`,
      content: '\ufeffthe csv',
      mimeType: 'text/csv',
    },
  ]);
});

it('takes the two days of a range in either order, across months, and none in the future', async () => {
  await openWithPeriod('Last 7 days');
  await press(/^Period:/);
  expect(screen.getByRole('button', { name: '16 March 2028' })).toBeDisabled();
  await press('3 March 2028');
  await press('Previous month');
  await press('29 February 2028');
  await press('Use 29 Feb – 3 Mar 2028');
  await press('Share or save PDF');

  expect(server.requests(EXPORT)[0].query).toMatchObject({ from: '2028-02-29', to: '2028-03-03' });
});

it('says when a statement fails, and shares nothing', async () => {
  server.on(EXPORT, () => problem(503, 'unavailable'));
  await openApp('/statements');
  await press('Share or save PDF');
  await advance(0);

  expect(screen.getByText(/couldn't reach the server/)).toBeOnTheScreen();
  expect(device.shared).toEqual([]);
});
