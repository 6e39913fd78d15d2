import { screen } from 'expo-router/testing-library';

import { openApp, press } from '../../../test/app';
import { listOf, PAYEE } from '../../../test/samples';
import { problem, server } from '../../../test/server';

it('takes a payee as deleted when a try whose answer was lost had already done it', async () => {
  server.on('DELETE /v1/payees/{id}', () => {
    server.on('GET /v1/payees', () => listOf());
    return problem(404, 'not_found');
  });
  await openApp(`/payees/${PAYEE.id}`);
  await press('Delete payee');
  await press('Yes, delete');

  expect(await screen.findByText('No payees yet')).toBeOnTheScreen();
});
