import { type QueryClient, useMutation } from '@tanstack/react-query';
import { useRef } from 'react';

export interface Action<Input> {
  /** Ignored while an earlier run is still going. */
  readonly run: (input: Input) => void;
  readonly busy: boolean;
  /** Whether the latest run succeeded. */
  readonly done: boolean;
  readonly error: Error | null;
  readonly reset: () => void;
}

/** Something that a button does on the server. A double tap never does it twice. */
export function useAction<Input = void>(
  perform: (input: Input, cache: QueryClient) => Promise<unknown>,
): Action<Input> {
  // `isPending` changes only at the next render, which a second tap can beat.
  const running = useRef(false);
  const { mutate, isPending, isSuccess, error, reset } = useMutation({
    mutationFn: (input: Input, { client }) => perform(input, client),
    onSettled: () => {
      running.current = false;
    },
  });

  function run(input: Input): void {
    if (running.current) return;
    running.current = true;
    mutate(input);
  }

  return {
    run,
    busy: isPending,
    done: isSuccess,
    error,
    reset: () => (isPending ? undefined : reset()),
  };
}
