import type { Currency } from '@mca/core/money';
import { type ReactNode, useState } from 'react';

import {
  Column,
  currencyOptions,
  DetailRow,
  feeText,
  Heading,
  moneyText,
  Notice,
  PickerField,
  Text,
  Tile,
  useReturnHere,
} from '../../../ui';
import { useProfile } from '../../identity/profile';
import { MovementScreen, useMovement } from '../../ledger/movements';
import { useService } from '../../operations/service';
import { type Account, AddMoney, WaitingScreen, WithAccount } from '../../wallets/account';
import { balanceOf } from '../../wallets/balances';
import { feeOf } from '../../wallets/fees';
import { type Address, Delivery } from './Delivery';
import { type Card, useCard } from './queries';
import { SafeModeSwitch } from './SafeModeSwitch';

const TITLE = 'Replace card';

export function ReplaceCardScreen(): ReactNode {
  const query = useCard();
  const card = query.data;
  useReturnHere('/replace-card');
  if (card === undefined) return <WaitingScreen title={TITLE} query={query} />;
  return (
    <WithAccount title={TITLE}>{(account) => <ReplaceForm card={card} {...account} />}</WithAccount>
  );
}

function ReplaceForm({ card, wallets, fees }: Account & { card: Card }): ReactNode {
  const replacement = useMovement();
  const [chosen, setChosen] = useState<Currency>();
  const [elsewhere, setElsewhere] = useState<Address>();
  const home = useProfile().data?.address;
  const address = elsewhere ?? home;
  // A sandbox card is never posted.
  const needsAddress = useService().data?.mode === 'live' && !address;

  const feeIn = (currency: Currency): bigint => feeOf(fees, 'card_replacement', currency);
  const walletPays = (currency: Currency): boolean =>
    balanceOf(wallets, currency) >= feeIn(currency);
  const cardPays = (currency: Currency): boolean =>
    !walletPays(currency) && balanceOf(card.balances, currency) >= feeIn(currency);
  const options = currencyOptions()
    .filter(({ value }) => walletPays(value) || cardPays(value))
    .map((option) => ({ ...option, detail: feeText(feeIn(option.value), option.value) }));
  const likeliest = options.find(({ value }) => value === card.currency) ?? options[0];
  const currency = chosen ?? likeliest?.value ?? card.currency;
  const feeMinor = feeIn(currency);

  function submit(): void {
    const body = { currency, address, expected: { feeMinor: String(feeMinor) } };
    const summary = 'a replacement card';
    replacement.run({ movement: { operation: 'replaceCard', body, summary } });
  }

  return (
    <MovementScreen
      title={TITLE}
      label={feeMinor === 0n ? TITLE : `${TITLE} for ${moneyText(feeMinor, currency)}`}
      action={{ ...replacement, run: submit }}
      obstacle={
        options.length === 0 ? (
          <>
            <Notice
              tone="warning"
              message="Add money for the fee first. Safe mode stops the old card meanwhile, for free."
            />
            <AddMoney currency={currency} />
          </>
        ) : (
          needsAddress && <Notice message="Say where to send the new card first." />
        )
      }
    >
      <Column gap="xl">
        <Column gap="sm">
          <Heading>Lost or stolen?</Heading>
          <Text tone="muted">
            The card ending {card.last4} stops working for good, and you get a new number. Your
            balances and holds carry over, and refunds still reach you.
          </Text>
        </Column>
        <Delivery address={address} onChange={setElsewhere} />
        <Tile>
          <DetailRow strong label="Fee" value={feeText(feeMinor, currency)} />
          <DetailRow
            label="Paid from"
            value={cardPays(currency) ? 'Your card' : `Your ${currency} balance`}
          />
        </Tile>
        {options.length > 1 && (
          <PickerField label="Pay in" options={options} value={currency} onChange={setChosen} />
        )}
        <Column gap="sm">
          <Heading>Might it turn up?</Heading>
          <SafeModeSwitch card={card} />
        </Column>
      </Column>
    </MovementScreen>
  );
}
