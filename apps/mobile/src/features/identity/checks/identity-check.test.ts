import { screen } from 'expo-router/testing-library';
import { Linking } from 'react-native';

import { advance, openApp, press, typeInto } from '../../../../test/app';
import { PROFILE } from '../../../../test/samples';
import { server } from '../../../../test/server';

it("opens the provider's page outside the app, and offers another try after a failure", async () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  const address = { line: '1 Rua Nova', town: 'Porto', postcode: '', country: 'PT' };
  const identity = { status: 'not_started', checkedBy: 'stripe', needed: true, hasAddress: true };
  const url = 'https://verify.example.test/start';
  server.on('GET /v1/profile', () => ({ ...PROFILE, address }));
  server.on('GET /v1/identity', () => identity);
  server.on('POST /v1/identity/check', ({ body }) => ({
    ...Object.assign(identity, body, { status: 'started' }),
    url,
  }));
  await openApp('/identity');

  await typeInto('Date of birth', '14/3/90');
  await press('Verify my identity');
  await screen.findByText('Enter a day, a month and a year of four digits');
  await typeInto('Date of birth', '14 mar 1990');
  await press('Verify my identity');
  await press('Continue to Stripe');
  expect(openURL).toHaveBeenCalledWith(url);

  Object.assign(identity, { status: 'failed', advice: 'Your document has expired.' });
  await advance(3_000);
  await screen.findByText('Your document has expired.');
  expect(screen.getByDisplayValue('14 March 1990')).toBeOnTheScreen();
});
