import { type Currency, CURRENCY_FACTS } from '@mca/core/money';
import { type ReactNode, useState } from 'react';

import { api, call, refreshMoney, useAction } from '../../../api';
import { currencyOptions, ErrorNotice, ListRow, PickerSheet } from '../../../ui';
import { type Card, showCard } from './queries';

export function MainCurrencyRow({ card }: { card: Card }): ReactNode {
  const [choosing, setChoosing] = useState(false);
  const choose = useAction<Currency>(
    async (currency, cache) => {
      await showCard(cache, await call(api.PUT('/v1/card/currency', { body: { currency } })));
      void refreshMoney(cache);
    },
    { queue: 'card-currency' },
  );
  return (
    <>
      <ListRow
        currency={card.currency}
        title="Change main currency"
        subtitle={`${CURRENCY_FACTS[card.currency].name} pays when you don't hold a shop's currency`}
        onPress={() => setChoosing(true)}
      />
      <ErrorNotice error={choose.error} />
      {choosing && (
        <PickerSheet
          label="Main currency"
          options={currencyOptions(card.balances)}
          value={card.currency}
          onChange={choose.run}
          onClose={() => setChoosing(false)}
        />
      )}
    </>
  );
}
