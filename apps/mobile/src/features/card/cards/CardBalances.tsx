import { topUpCard } from '@mca/core/messages';
import { CURRENCY_FACTS } from '@mca/core/money';
import type { ReactNode } from 'react';

import { Button, ListRow, Money, moneyText, Notice, Section } from '../../../ui';
import { balanceOf } from '../../wallets/balances';
import { useCardActivity } from '../purchases';
import type { Card } from './queries';

/** What can be spent in each currency, with what is on hold beside it. */
export function CardBalances({ card }: { card: Card }): ReactNode {
  const held = useCardActivity().data?.held ?? [];
  const currencies = new Set([...card.balances, ...held].map(({ currency }) => currency));
  return (
    <Section title="On your card">
      {[...currencies].map((currency) => {
        const balanceMinor = balanceOf(card.balances, currency);
        const heldMinor = held.find((hold) => hold.currency === currency)?.amountMinor;
        const name = currency === card.currency ? 'Main currency' : CURRENCY_FACTS[currency].name;
        return (
          <ListRow
            key={currency}
            currency={currency}
            title={currency}
            subtitle={heldMinor ? `Plus ${moneyText(heldMinor, currency)} on hold` : name}
            trailing={
              <Money
                amountMinor={balanceMinor}
                currency={currency}
                tone={balanceMinor < 0n ? 'negative' : 'text'}
              />
            }
          />
        );
      })}
    </Section>
  );
}

/** Shows nothing unless a merchant has charged more than the card had. */
export function NegativeBalanceNotice({ card }: { card: Card }): ReactNode {
  const short = card.balances.filter(({ balanceMinor }) => BigInt(balanceMinor) < 0n);
  return short.map(({ currency, balanceMinor }) => (
    <Notice
      key={currency}
      tone="negative"
      message={`Your card is ${moneyText(-BigInt(balanceMinor), currency)} below zero. Spending and payments are paused until you add that in ${currency}.`}
      action={<Button kind="link" label="Top up" to={topUpCard(currency).link} />}
    />
  ));
}
