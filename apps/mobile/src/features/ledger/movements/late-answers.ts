import { type QueryClient, skipToken, useQuery, useQueryClient } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useEffect, useState } from 'react';

/** What the server said to a movement once the user was no longer on the screen that sent it. */
export interface LateAnswer {
  readonly id: string;
  readonly summary: string;
  /** Absent when it was accepted. */
  readonly refusal?: Error;
  /** A later try's refusal settles nothing, since the first could still land. */
  readonly isRetry?: boolean;
}

const KEY = ['late-answers'];

export function useLateAnswers(): LateAnswer[] {
  return useQuery<LateAnswer[]>({ queryKey: KEY, queryFn: skipToken, gcTime: Infinity }).data ?? [];
}

export function noteLateAnswer(cache: QueryClient, answer: LateAnswer): void {
  dismissLateAnswer(cache, answer.id);
  cache.setQueryData<LateAnswer[]>(KEY, (answers = []) => [...answers, answer]);
}

export function dismissLateAnswer(cache: QueryClient, id: string): void {
  cache.setQueryData<LateAnswer[]>(KEY, (answers) => answers?.filter((answer) => answer.id !== id));
}

/** For a screen that gives this movement's answer itself, so that no notice repeats it. */
export function useTakenLateAnswer(id: string): LateAnswer | undefined {
  const cache = useQueryClient();
  const inFront = useIsFocused();
  const waiting = useLateAnswers().find((answer) => inFront && answer.id === id);
  const [taken, setTaken] = useState(waiting);
  if (waiting && waiting !== taken) setTaken(waiting);
  useEffect(() => {
    if (waiting) dismissLateAnswer(cache, waiting.id);
  }, [cache, waiting]);
  return taken;
}
