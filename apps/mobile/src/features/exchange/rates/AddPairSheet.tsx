import type { Currency } from '@mca/core/money';
import { isSamePair } from '@mca/core/pricing';
import { type ReactNode, useState } from 'react';

import { Column, currencyOptions, PickerField, Sheet, SubmitButton } from '../../../ui';
import { useProfile } from '../../identity/profile';
import { useWallets } from '../../wallets/balances';
import { useSetWatched, useWatchlist } from './queries';
import { pairText } from './wording';

export function AddPairSheet({ onClose }: { onClose: () => void }): ReactNode {
  const base = useProfile().data?.baseCurrency ?? 'GBP';
  const options = currencyOptions(useWallets().data);
  const watchlist = useWatchlist().data ?? [];
  const [from, setFrom] = useState(base);
  const [to, setTo] = useState<Currency>();
  const [tried, setTried] = useState(false);
  const setWatched = useSetWatched(onClose);

  function problem(): string | undefined {
    if (to === undefined || to === from) return 'Choose a second currency';
    const listed = watchlist.some((pair) => isSamePair(pair, { from, to }));
    return listed ? `${pairText({ from, to })} is on your list already` : undefined;
  }

  function submit(): void {
    const ready = to !== undefined && problem() === undefined;
    setTried(!ready);
    if (ready) setWatched.run({ from, to, watched: true });
  }

  return (
    <Sheet
      title="Add a pair"
      onClose={onClose}
      footer={<SubmitButton label="Add pair" action={{ ...setWatched, run: submit }} />}
    >
      <Column>
        <PickerField label="From" options={options} value={from} onChange={setFrom} />
        <PickerField
          label="To"
          options={options.filter(({ value }) => value !== from)}
          value={to}
          onChange={setTo}
          error={tried ? problem() : undefined}
        />
      </Column>
    </Sheet>
  );
}
