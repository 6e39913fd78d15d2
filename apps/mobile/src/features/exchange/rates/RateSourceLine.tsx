import type { ReactNode } from 'react';

import { rateSourceText, Text, useDayWords } from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import type { PairRates } from './queries';

/** Says where a rate is from, how old it is, and whether it is still live. */
export function RateSourceLine({ rates, live }: { rates: PairRates; live: boolean }): ReactNode {
  const { momentText } = useDayWords(useTimeZone());
  const { fetchedAt } = rates;
  const source = rateSourceText(rates);
  const time = fetchedAt && `${live ? '' : 'Last known: '}${momentText(fetchedAt)}`;
  return (
    <Text variant="small" tone={live ? 'muted' : 'warning'}>
      {time ? `${source} · ${time}` : source}
    </Text>
  );
}
