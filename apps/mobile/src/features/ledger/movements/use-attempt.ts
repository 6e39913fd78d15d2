import { skipToken, useQuery, useQueryClient } from '@tanstack/react-query';
import { useFocusEffect } from 'expo-router';
import { useCallback, useRef } from 'react';

import { isRefusal, refreshMoney } from '../../../api';
import type { Transaction } from '../transactions';
import { dismissLateAnswer, noteLateAnswer } from './late-answers';
import { type MovementInput, postMovement } from './movement';
import { forgetFinding, isUnanswered, reloadUnanswered } from './unanswered';
import { areTermsChanged, refreshTerms } from './use-shown-term';

type Attempt = (id: string, input: MovementInput) => Promise<Transaction>;

function sendingKey(id: string): string[] {
  return ['sending', id];
}

/** True while a request with this id is out, whichever screen sent it. */
export function useIsSending(id: string): boolean {
  return useQuery<boolean>({ queryKey: sendingKey(id), queryFn: skipToken }).data === true;
}

/**
 * Sends a movement that is in the journal, for the first time or again. If the user leaves the
 * screen meanwhile, it shows as a pending check at once, and its answer follows them.
 */
export function useAttempt({ isRetry }: { isRetry: boolean }): Attempt {
  const cache = useQueryClient();
  const hasLeft = useRef(false);

  useFocusEffect(
    useCallback(() => {
      hasLeft.current = false;
      return () => {
        hasLeft.current = true;
        void reloadUnanswered(cache);
      };
    }, [cache]),
  );

  return async (id, input) => {
    const { summary } = input.movement;
    cache.setQueryData(sendingKey(id), true);
    dismissLateAnswer(cache, id);
    // They may have left while the id was being saved.
    if (hasLeft.current) void reloadUnanswered(cache);
    try {
      const transaction = await postMovement(id, input);
      if (hasLeft.current) noteLateAnswer(cache, { id, summary });
      return transaction;
    } catch (error) {
      if (!isRefusal(error)) {
        forgetFinding(cache, id);
        throw error;
      }
      const isSettled = isRetry && !isUnanswered(cache, id);
      if (hasLeft.current && !isSettled) {
        noteLateAnswer(cache, { id, summary, refusal: error, isRetry });
      }
      void refreshMoney(cache);
      if (areTermsChanged(error)) refreshTerms(cache);
      throw error;
    } finally {
      cache.setQueryData(sendingKey(id), false);
    }
  };
}
