import { type ReactNode, useEffect, useState } from 'react';

import { useCardActivity } from '../../card/purchases';
import { useWatchlist } from '../../exchange/rates';
import { useTransactions } from '../../history/list';
import { useThresholds } from '../../notifications/alerts';
import { useCardAvailable } from '../../operations/service';

/** Reads what the other tabs need beyond Home's, so that they open offline on a first visit. */
export function OfflinePrefetch(): ReactNode {
  const cardAvailable = useCardAvailable();
  const [ratesRead, setRatesRead] = useState(false);
  useTransactions();
  return (
    <>
      {cardAvailable && <CardSections />}
      {!ratesRead && <RatesOnce onRead={setRatesRead} />}
    </>
  );
}

function CardSections(): ReactNode {
  useCardActivity();
  useThresholds();
  return null;
}

/** Left mounted, it would poll for as long as the app is open. */
function RatesOnce({ onRead }: { onRead: (read: boolean) => void }): ReactNode {
  const { isFetchedAfterMount, isFetching, isPaused } = useWatchlist();
  const read = isFetchedAfterMount && !isFetching && !isPaused;
  useEffect(() => onRead(read), [onRead, read]);
  return null;
}
