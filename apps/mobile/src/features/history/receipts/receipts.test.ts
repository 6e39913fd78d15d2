import { getDocumentAsync } from 'expo-document-picker';
import { launchCameraAsync, requestCameraPermissionsAsync } from 'expo-image-picker';
import { screen } from 'expo-router/testing-library';

import { advance, openApp, press } from '../../../../test/app';
import { device } from '../../../../test/device';
import { listOf, transaction } from '../../../../test/samples';
import { networkFailure, server } from '../../../../test/server';

jest.mock('expo-image-picker', () => ({
  launchCameraAsync: jest.fn(),
  requestCameraPermissionsAsync: jest.fn(),
}));
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

const ADD = 'POST /v1/transactions/{id}/receipts';
const COPY = 'file:///cache/picked';
const RECEIPT = { id: 'receipt-1', mediaType: 'image/jpeg', size: 5, thumbnail: 'AAAA' };

beforeEach(async () => {
  device.files.set(COPY, 'paper');
  server.on('GET /v1/transactions/{id}', () => transaction());
  await openApp('/transaction/transaction-1');
  await press('Add a receipt');
});

it('asks for the camera, and sends the same photo again after a lost reply', async () => {
  jest.mocked(requestCameraPermissionsAsync).mockResolvedValueOnce({ granted: false });
  await press('Take a photo');
  await screen.findByText(/^Allow the camera/);

  jest.mocked(requestCameraPermissionsAsync).mockResolvedValueOnce({ granted: true });
  jest.mocked(launchCameraAsync).mockResolvedValueOnce({ assets: [{ uri: COPY, base64: 'AAAA' }] });
  server.on(ADD, networkFailure);
  await press('Take a photo');
  await screen.findByText(/may have gone through/);
  expect(device.files.has(COPY)).toBe(false);

  server.on(ADD, () => RECEIPT);
  server.on('GET /v1/transactions/{id}/receipts', () => listOf(RECEIPT));
  await advance(3000);
  await press('Try again');

  await screen.findByLabelText('Receipt 1, photo');
  expect(server.requests(ADD).map(({ body }) => body.content)).toEqual(['AAAA', 'AAAA']);
});

it('sends a file, and waits longer than usual for a large one', async () => {
  const large = 'x'.repeat(100_000);
  device.files.set(COPY, large);
  jest.mocked(getDocumentAsync).mockResolvedValueOnce({ assets: [{ uri: COPY }] });
  server.on(ADD, () => new Promise((resolve) => setTimeout(() => resolve(RECEIPT), 25_000)));

  await press('Choose a file');
  await advance(25_000);

  expect(server.requests(ADD)[0].body.content).toBe(btoa(large));
  expect(screen.queryByText(/^A photo or a PDF|may have gone through/)).toBeNull();
  expect(device.files.has(COPY)).toBe(false);
});
