import type { ReactNode } from 'react';

import { rateSourceText, Text, useDayWords } from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import type { PairRates } from './queries';

/** Says where a rate is from, how old it is, and whether it is still fresh. */
export function RateSourceLine({ rates, fresh }: { rates: PairRates; fresh: boolean }): ReactNode {
  const { momentText } = useDayWords(useTimeZone());
  const { fetchedAt } = rates;
  const source = rateSourceText(rates);
  const time = fetchedAt && `${fresh ? '' : 'Last known: '}${momentText(fetchedAt)}`;
  return (
    <Text variant="small" tone={fresh ? 'muted' : 'warning'}>
      {time ? `${source} · ${time}` : source}
    </Text>
  );
}
