import { screen } from 'expo-router/testing-library';

import { openApp, press, typeInto } from '../../../../test/app';
import { listOf, PAYEE } from '../../../../test/samples';
import { problem, server } from '../../../../test/server';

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

it('saves a new payee under one id, however many tries it takes', async () => {
  const ids: string[] = [];
  server.on('POST /v1/payees', ({ body }) =>
    ids.push(body.id) > 1 ? body : problem(503, 'unavailable'),
  );
  await openApp('/payees/new');
  await typeInto('Name', 'Ana Sousa');
  await press(/^Country/);
  await typeInto(/Search/, 'Portugal');
  await press(/Portugal/);
  await typeInto('IBAN', 'PT50099900001234567890197');
  await press('Save payee');
  await press('Save payee');

  expect(ids).toEqual([expect.any(String), ids[0]]);
});
