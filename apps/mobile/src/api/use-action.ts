import { hashKey, type QueryClient, useMutation } from '@tanstack/react-query';
import { useRef, useState } from 'react';

import { NoAnswer, Unconfirmed } from './errors';
import { readEverythingAgain, untilAnswered } from './unconfirmed';

export interface Action<Input> {
  /** Ignored while an earlier run is still going, unless the action has a queue. */
  readonly run: (input: Input) => void;
  readonly busy: boolean;
  /** Whether the latest run succeeded. */
  readonly done: boolean;
  readonly error: Error | null;
  readonly reset: () => void;
}

interface ActionOptions {
  /**
   * Runs that name the same queue go one at a time, in the order of the taps. It is for writes that
   * each answer with the whole of one list, where a late reply would undo a newer one.
   */
  readonly queue?: string;
  /** It changes nothing on the server, so no answer is a plain failure. */
  readonly readsOnly?: boolean;
}

/**
 * Something that a button does on the server. A double tap never does it twice. After no answer
 * its error says that it may have gone through, and the app reads everything again.
 */
export function useAction<Input = void>(
  perform: (input: Input, cache: QueryClient) => Promise<unknown>,
  { queue, readsOnly = false }: ActionOptions = {},
): Action<Input> {
  // `isPending` changes only at the next render, which a second tap can beat.
  const running = useRef(new Set<string>());
  const keyOf = (input: Input): string => (queue === undefined ? '' : hashKey([input]));
  const unsettled = useRef<Unconfirmed>(undefined);
  const [outcome, setOutcome] = useState<Error | 'done' | null>(null);

  function reportNoAnswer(error: NoAnswer, cache: QueryClient): void {
    const doubt = error instanceof Unconfirmed ? error : new Unconfirmed('unknown');
    setOutcome(doubt);
    readEverythingAgain(cache);
    if (!doubt.findOut) return;

    unsettled.current = doubt;
    const replaceDoubt = (found: Error | 'done'): void =>
      setOutcome((shown) => (shown === doubt ? found : shown));
    untilAnswered(doubt.findOut).then(
      (made) => {
        if (made) unsettled.current = undefined;
        replaceDoubt(made ? 'done' : new Unconfirmed('missing'));
      },
      () => replaceDoubt(new Unconfirmed('unknown')),
    );
  }

  const { mutate, isPending } = useMutation({
    scope: queue === undefined ? undefined : { id: queue },
    mutationFn: async (input: Input, { client }) => {
      // The earlier try may have landed since, and this one would then be refused.
      const wasMade = await unsettled.current?.findOut?.().catch(falseUnlessNoAnswer);
      unsettled.current = undefined;
      if (!wasMade) await perform(input, client);
    },
    // In a queue, one run's success doesn't hide another's failure.
    onSuccess: () => setOutcome((shown) => shown ?? 'done'),
    onError: (error, _input, _result, { client }) =>
      error instanceof NoAnswer && !readsOnly ? reportNoAnswer(error, client) : setOutcome(error),
    onSettled: (_data, _error, input) => running.current.delete(keyOf(input)),
  });

  function run(input: Input): void {
    if (running.current.has(keyOf(input))) return;
    running.current.add(keyOf(input));
    setOutcome(null);
    mutate(input);
  }

  return {
    run,
    busy: isPending,
    done: outcome === 'done',
    error: outcome === 'done' ? null : outcome,
    reset: () => (isPending ? undefined : setOutcome(null)),
  };
}

function falseUnlessNoAnswer(error: unknown): false {
  if (error instanceof NoAnswer) throw error;
  return false;
}
