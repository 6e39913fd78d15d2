import { screen } from 'expo-router/testing-library';

import { openApp, press, typeInto } from '../../../../test/app';
import { listOf, PAYEE } from '../../../../test/samples';
import { server } from '../../../../test/server';

const CHARGES = /Other banks may deduct/;

async function chooseCountry(name: string) {
  await press(/^Country/);
  await typeInto(/Search/, name);
  await press(new RegExp(name));
}

it('asks for a town and a purpose only where banks need them', async () => {
  const saved: object[] = [];
  server.on('POST /v1/payees', ({ body }) => saved.push(body) && body);
  await openApp('/payees/new');
  await typeInto('Name', 'Noor Haddad');
  await chooseCountry('Portugal');
  expect(screen.queryByLabelText(/^Town/)).toBeNull();

  await chooseCountry('United Arab Emirates');
  await typeInto('IBAN', 'AE070331234567890123456');
  await press('Save payee');
  expect(await screen.findByText('Enter their town')).toBeOnTheScreen();
  await typeInto('Town', 'Dubai');
  await press('Save payee');
  expect(await screen.findByText('Choose what the payments are for')).toBeOnTheScreen();
  await press(/^Purpose/);
  await press(/Family support/);
  await press('Save payee');

  expect(saved).toMatchObject([{ town: 'Dubai', purpose: 'FAM' }]);
});

it('asks for what a saved payee lacks before the amount, and then sends', async () => {
  server.on('GET /v1/payees', () => listOf({ ...PAYEE, missingDetails: ['town'] }));
  server.on('PUT /v1/payees/{id}', ({ body }) => {
    const payee = { ...PAYEE, ...body, missingDetails: [] };
    server.on('GET /v1/payees', () => listOf(payee));
    return payee;
  });
  await openApp(`/send/${PAYEE.id}`);
  expect(await screen.findByText(/banks need to know their town/)).toBeOnTheScreen();

  await press('Add details');
  await typeInto('Town', 'Porto');
  await press('Save payee');

  expect(await screen.findByLabelText(/^You send/)).toBeOnTheScreen();
  expect(screen.queryByText(CHARGES)).toBeNull();
});

it('says when other banks may deduct charges', async () => {
  server.on('GET /v1/payees', () => listOf({ ...PAYEE, banksMayCharge: true }));
  await openApp(`/send/${PAYEE.id}`);
  expect(await screen.findByText(CHARGES)).toBeOnTheScreen();
});
