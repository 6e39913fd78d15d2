import type { Schemas } from '@mca/core/api';

import { type Action, api, call, MONEY, type Read, useAction, useRead } from '../../../api';

export type Controls = Schemas['CardControls'];
export type TopUp = Controls['topUps'][number];

// Under MONEY, since every purchase changes what has been spent.
const KEY = [MONEY, 'card-controls'];

export function useControls(): Read<Controls> {
  return useRead(KEY, () => api.GET('/v1/card/controls'));
}

/** For any request that answers with the controls. */
export function useChangeControls<Input = void>(
  request: (input: Input) => Parameters<typeof call<Controls>>[0],
  onSaved?: () => void,
): Action<Input> {
  return useAction(
    async (input, cache) => {
      const controls = await call(request(input));
      await cache.cancelQueries({ queryKey: KEY });
      cache.setQueryData(KEY, controls);
      onSaved?.();
    },
    { queue: 'card-controls' },
  );
}
