import { expect, it } from 'vitest';

import { createLimiter } from './limiter';

it('runs work in turn, refuses past its queue, and recovers after a failure', async () => {
  const inTurn = createLimiter({ maxRunning: 1, maxWaiting: 1 });
  const started = [];
  let fail;
  const first = inTurn(() => new Promise((_resolve, reject) => (fail = reject)));
  const second = inTurn(async () => started.push('second'));

  await expect(inTurn(async () => started.push('third'))).rejects.toMatchObject({
    code: 'overloaded',
    status: 503,
  });
  expect(started).toEqual([]);

  fail(new Error('Broken'));
  await expect(first).rejects.toThrow('Broken');
  await second;
  await inTurn(async () => started.push('fourth'));
  expect(started).toEqual(['second', 'fourth']);
});
