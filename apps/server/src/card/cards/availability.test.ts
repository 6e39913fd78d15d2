import { randomUUID } from 'node:crypto';

import { describe, expect, it } from 'vitest';

import { CARD_WEBHOOK_SECRET } from '../../../test/card';
import { useServer } from '../../../test/use-server';
import { chooseCardProcessor } from '../../open-context';
import { readConfig } from '../../platform/config';

const server = await useServer();

describe('a live server', () => {
  const config = { ...server.config, MODE: 'live' };
  const processorFor = (secret?: string) =>
    chooseCardProcessor({ ...config, CARD_WEBHOOK_SECRET: secret }, server.db);

  it('has a card processor only when given its secret, and never a simulated one', async () => {
    expect(await processorFor()).toBeUndefined();
    expect(await processorFor(CARD_WEBHOOK_SECRET)).not.toHaveProperty('simulate');
  });

  it.each(['secret', 'whsec_c2hvcnQ=', `${CARD_WEBHOOK_SECRET}!`])(
    'refuses the secret %s',
    (secret) => {
      expect(() => readConfig({ CARD_WEBHOOK_SECRET: secret })).toThrow('must be whsec_');
    },
  );

  it('without one, says that the card is unavailable', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    Object.assign(server.context, { config, cardProcessor: await processorFor() });

    expect(await user.read('/v1/service')).toMatchObject({ cardAvailable: false });
    for (const { body } of await Promise.all([
      user.get('/v1/card'),
      user.get('/v1/card/activity'),
      user.put('/v1/card/state', { state: 'locked' }),
      user.toCard('GBP', 100),
      user.post('/v1/card/replacements', { id: randomUUID() }),
      user.post('/v1/card/events', {}),
    ])) {
      expect(body.detail).toBe('The card is unavailable on this service');
    }
    expect(await user.wallets()).toEqual({ GBP: 1000 });
  });
});
