import type { operations } from '@mca/core/api';

import { type Action, api, call, makeOrFindOut, useAction } from '../../../api';
import { areTermsChanged, type Confirmation, refreshTerms } from '../../ledger/movements';
import { type Schedule, showSchedule } from './queries';

type Body = operations['updateSchedule']['requestBody']['content']['application/json'];

interface Saving {
  readonly terms: Omit<Body, 'confirmation'>;
  readonly confirm: Confirmation;
}

/** A new one is looked up after a lost reply, since it may already have paid. */
export function useSaveSchedule(id: string, isNew: boolean): Action<Saving> {
  return useAction(async ({ terms, confirm }: Saving, cache) => {
    const body = { ...terms, confirmation: await confirm({ id, ...terms }) };
    let saved: Schedule | undefined;
    const finish = (): void => saved && showSchedule(cache, saved);
    try {
      if (isNew) {
        await makeOrFindOut({
          make: async () =>
            (saved = await call(api.POST('/v1/schedules', { body: { id, ...body } }))),
          async wasMade() {
            saved = (await call(api.GET('/v1/schedules'))).items.find((each) => each.id === id);
            return saved !== undefined;
          },
          finish,
        });
      } else {
        saved = await call(api.PUT('/v1/schedules/{id}', { params: { path: { id } }, body }));
        finish();
      }
    } catch (error) {
      if (areTermsChanged(error)) refreshTerms(cache);
      throw error;
    }
  });
}
