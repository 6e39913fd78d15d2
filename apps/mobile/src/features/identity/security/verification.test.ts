import { screen } from 'expo-router/testing-library';

import { advance, openApp, press } from '../../../../test/app';
import { PROFILE } from '../../../../test/samples';
import { server } from '../../../../test/server';

const PROMPT = /^Verify your email to move money/;

beforeEach(() => {
  server.on('GET /v1/profile', () => ({ ...PROFILE, emailVerified: false }));
  server.on('POST /v1/auth/resend-verification', () => undefined);
});

it.each(['/', '/deposit'])('prompts at %s on a live server until verified', async (path) => {
  server.on('GET /v1/service', () => ({ mode: 'live', cardAvailable: true }));
  await openApp(path);
  await screen.findByText(PROMPT);
  await press('Resend');
  await screen.findByText(/We've sent a new link to ana@example.org/);

  server.on('GET /v1/profile', () => PROFILE);
  await advance(5_000);
  expect(screen.queryByText(PROMPT)).toBeNull();
});

it('keeps quiet on Home in the sandbox', async () => {
  await openApp('/');
  await screen.findByText('£185.47');
  expect(screen.queryByText(PROMPT)).toBeNull();
});
