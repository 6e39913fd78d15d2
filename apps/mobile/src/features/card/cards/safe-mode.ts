import { type QueryClient, useMutation, useQueryClient } from '@tanstack/react-query';
import { useRef, useState } from 'react';

import { api, call, isRefusal, withinTime } from '../../../api';
import { hapticTap } from '../../../platform/haptics';
import { noteUnlock, requestsFor, useMayBeUnlocked } from './last-unlock';
import { type Card, cardQuery, showCard } from './queries';

type CardState = Card['state'];

/** `checking`: last known to be locked, but an unlock may have reached the server since. */
export type CardStatus = CardState | 'checking';

const ANSWER_WITHIN_MS = 2_000;

/** Never says "locked" of a card that may be unlocked. */
export function useCardStatus(card: Card): CardStatus {
  const mayBeUnlocked = useMayBeUnlocked(card);
  return card.state === 'locked' && mayBeUnlocked ? 'checking' : card.state;
}

export interface SafeMode {
  /** Where the switch stands: as asked for up to 2 seconds, otherwise as the server last said. */
  readonly on: boolean;
  readonly changing: boolean;
  readonly problem: string | undefined;
  readonly set: (on: boolean) => void;
}

interface Attempt {
  readonly wanted: CardState;
  /** Set once it has been refused, or has gone unanswered for too long. */
  readonly problem?: string;
}

const UNANSWERED: Readonly<Record<CardState, string>> = {
  locked: "We didn't hear back, so your card may still work. Try locking it again.",
  active: "We didn't hear back, so your card may still be locked. Try again.",
};

export function useSafeMode(card: Card): SafeMode {
  const cache = useQueryClient();
  const [attempt, setAttempt] = useState<Attempt>();
  const waiting = useRef(false);
  const { mutate } = useMutation({
    mutationKey: requestsFor(card),
    mutationFn: (wanted: CardState) =>
      requestState(cache, card, wanted, (problem) => {
        waiting.current = false;
        setAttempt(problem === undefined ? undefined : { wanted, problem });
      }),
  });

  const changing = attempt !== undefined && attempt.problem === undefined;
  return {
    on: (changing ? attempt.wanted : card.state) === 'locked',
    changing,
    // A late success makes the complaint untrue.
    problem: attempt?.wanted === card.state ? undefined : attempt?.problem,
    set: (on) => {
      if (waiting.current) return;
      waiting.current = true;
      const wanted = on ? 'locked' : 'active';
      hapticTap();
      setAttempt({ wanted });
      mutate(wanted);
    },
  };
}

/**
 * Reports within 2 seconds, one way or the other. It resolves only when the card's true state is
 * known, which is what `useCardStatus` waits for.
 */
async function requestState(
  cache: QueryClient,
  seen: Card,
  state: CardState,
  report: (problem?: string) => void,
): Promise<void> {
  const request = sendState(cache, state, seen);
  try {
    await showCard(cache, await withinTime(request, ANSWER_WITHIN_MS));
    report();
  } catch (error) {
    report(isRefusal(error) ? error.message : UNANSWERED[state]);
    // Read now, and again once the request is over, since it may yet take effect.
    void cache.invalidateQueries(cardQuery);
    await request.catch(() => undefined);
    await cache.cancelQueries(cardQuery);
    await cache.query({ ...cardQuery, staleTime: 0, retry: true });
  }
}

/**
 * The server refuses a request made before the card's last change, so a late one undoes nothing.
 * A refusal that comes at once means that this device was behind, and a lock is then sent again.
 * An unlock never is, since what it missed may be a lock that the user asked for after it.
 */
async function sendState(cache: QueryClient, state: CardState, seen: Card): Promise<Card> {
  const put = ({ stateVersion }: Card): Promise<Card> =>
    call(api.PUT('/v1/card/state', { body: { state, stateVersion } }));
  const deadline = performance.now() + ANSWER_WITHIN_MS;
  if (state === 'active') await noteUnlock(cache, seen);
  try {
    return await put(seen);
  } catch (error) {
    if (!isRefusal(error, 'card_changed')) throw error;
    const present = await call(api.GET('/v1/card'));
    if (state === 'locked' && performance.now() < deadline) return put(present);
    if (present.state === state) return present;
    throw error;
  }
}
