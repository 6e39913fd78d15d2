import { screen } from 'expo-router/testing-library';

import { advance, openApp, press, restartApp, typeInto } from '../../../../test/app';
import { transaction } from '../../../../test/samples';
import { server } from '../../../../test/server';

const SHARED = transaction();
const PATH = `/share/${SHARED.id}`;
const SHARE = 'POST /v1/transactions/{id}/share';

async function shareWith(email: string) {
  await typeInto('Their email', email);
  await press('Preview email');
  await press('Send email');
  // Time for the app to find that the server is still there.
  await advance(5000);
}

it('says that a share with no reply may have gone, and keeps its id until one comes, across a restart', async () => {
  server.on('GET /v1/transactions/{id}', () => SHARED);
  server.on(`${SHARE}/preview`, () => ({ subject: 'Hi', paragraphs: [], facts: [], footnote: '' }));
  server.on(SHARE, () => new Response('Gateway Timeout', { status: 504 }));
  await openApp(PATH);
  await shareWith('friend@example.org');
  await screen.findByText(/it may have been sent/);
  await press('Edit');
  await shareWith('other@example.org');
  await restartApp(PATH);

  server.on(SHARE, () => undefined);
  await shareWith('friend@example.org');
  await screen.findByText("It's on its way");
  await restartApp(PATH);
  await shareWith('friend@example.org');

  const [lost, edited, repeated, afresh] = server.requests(SHARE).map(({ body }) => body.id);
  expect(repeated).toBe(lost);
  expect(new Set([lost, edited, afresh]).size).toBe(3);
});
