import { onlineManager, useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';

import { type Action, isRefusal, useAction } from '../../../api';
import { hapticTap } from '../../../platform/haptics';
import { newId } from '../../../platform/random';
import { useWhenInFront } from '../../../ui';
import type { Confirmation } from '../../payments/confirmation';
import { recordTransaction } from '../transactions';
import type { Movement } from './movement';
import { reloadUnanswered, useJournal } from './unanswered';
import { useAttempt } from './use-attempt';

export interface Order {
  readonly movement: Movement;
  readonly confirmation?: Confirmation;
}

/**
 * The one way that money moves from the app. The id is saved before the request leaves, and stays
 * saved until the server has said yes or no. A refusal stays on the form; anything else goes on
 * to Result, which shows "pending check" if no answer came.
 */
export function useMovement(): Action<Order> {
  const cache = useQueryClient();
  const journal = useJournal();
  const attempt = useAttempt();
  const whenInFront = useWhenInFront();

  return useAction(async ({ movement, confirmation }) => {
    if (!onlineManager.isOnline()) return;
    const id = newId();
    hapticTap();
    await journal.add(id, movement);
    try {
      recordTransaction(cache, await attempt(id, movement, confirmation));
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
