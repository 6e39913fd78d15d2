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
  const owedMinor = -BigInt(card.balanceMinor);
  if (owedMinor <= 0n) return null;
  const owed = moneyText(owedMinor, card.currency);
  const topUp = `/card-transfer?direction=to_card&currency=${card.currency}`;
  return (
    <Notice
      tone="negative"
      message={`Your card is ${owed} below zero. Spending and payments are paused until you add that in ${card.currency}.`}
      action={<Button kind="link" label="Top up" to={topUp} />}
    />
  );
}
