import type { QueryClient } from '@tanstack/react-query';
import { useState } from 'react';

import { isRefusal } from '../../../api';

/**
 * The fee or the payee to show, and to send as `expected`. It stays put while the user is
 * `deciding`, so that a refresh in the background can't swap it under their thumb. It follows
 * `latest` again once the server has refused it, which is when the user is told of the change.
 */
export function useShownTerm<Term>(latest: Term, deciding: boolean, error: Error | null): Term {
  const [shown, setShown] = useState(latest);
  const held = deciding && shown !== undefined && !areTermsChanged(error);
  if (!held && shown !== latest) setShown(latest);
  return held ? shown : latest;
}

export function areTermsChanged(error: unknown): boolean {
  return isRefusal(error, 'terms_changed');
}

/** The `meta` of a query that forms take their terms from, such as the fees. */
export const HOLDS_TERMS = { holdsTerms: true } as const;

export function refreshTerms(cache: QueryClient): void {
  void cache.invalidateQueries({ predicate: ({ meta }) => meta?.holdsTerms === true });
}
