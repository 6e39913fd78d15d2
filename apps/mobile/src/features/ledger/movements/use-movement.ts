import { onlineManager, useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';

import { type Action, isRefusal, useAction } from '../../../api';
import { hapticTap } from '../../../platform/haptics';
import { newId } from '../../../platform/random';
import { useWhenInFront } from '../../../ui';
import { recordTransaction } from '../transactions';
import type { MovementInput } from './movement';
import { reloadUnanswered, settle, useJournal } from './unanswered';
import { useAttempt } from './use-attempt';

/**
 * The one way that money moves from the app. The id is saved before the request leaves, and stays
 * saved until the server has said yes or no. A refusal stays on the form; anything else goes on
 * to Result, which shows "pending check" if no answer came.
 */
export function useMovement(): Action<MovementInput> {
  const cache = useQueryClient();
  const journal = useJournal();
  const attempt = useAttempt({ isRetry: false });
  const whenInFront = useWhenInFront();

  return useAction(async (input) => {
    if (!onlineManager.isOnline()) return;
    const id = newId();
    hapticTap();
    await journal.add(id, input.movement);
    try {
      recordTransaction(cache, await attempt(id, input));
      await journal.remove(id);
    } catch (error) {
      if (isRefusal(error)) {
        await journal.remove(id);
        throw error;
      }
    } finally {
      await reloadUnanswered(cache);
    }
    whenInFront(() => router.replace(`/result/${id}`));
  });
}

/** Sends the same id again. A refusal leaves it unanswered, since the first try could still land. */
export function useRetry(id: string): Action<MovementInput> {
  const journal = useJournal();
  const attempt = useAttempt({ isRetry: true });
  return useAction(async (input, cache) =>
    settle(cache, journal, input.movement, await attempt(id, input)),
  );
}
