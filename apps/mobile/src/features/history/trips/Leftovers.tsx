import type { ReactNode } from 'react';

import { useAction } from '../../../api';
import {
  Button,
  Column,
  ErrorNotice,
  ListRow,
  moneyText,
  Note,
  Section,
  Tile,
  useReturnHere,
} from '../../../ui';
import { tripPath } from '../tags';
import { keepLeftovers, type PlannedTrip, type TripMoney } from './queries';
import { heldText, outcomeText } from './words';

export function Leftovers({ trip }: { trip: PlannedTrip }): ReactNode {
  const keep = useAction((_, cache) => keepLeftovers(cache, trip.id));
  // Also once nothing is left, so that the last conversion ends here too.
  useReturnHere(tripPath(trip.tag));
  if (trip.money.length === 0) return null;
  return (
    <Section
      title="Left over"
      action={
        <Button
          onlineOnly
          kind="link"
          label="Keep it"
          busy={keep.busy}
          onPress={() => keep.run()}
        />
      }
    >
      <ErrorNotice error={keep.error} />
      {trip.money.map((money, place) => (
        <Tile key={money.currency} gap="sm">
          <ListRow
            currency={money.currency}
            title={heldText(money)}
            subtitle={outcomeText(money, trip)}
          />
          <NextStep money={money} base={trip.currency} kind={place === 0 ? 'accent' : 'link'} />
        </Tile>
      ))}
    </Section>
  );
}

interface NextStepProps {
  money: TripMoney;
  base: PlannedTrip['currency'];
  kind: 'accent' | 'link';
}

/** Only a wallet converts, so what is on the card goes there first. */
function NextStep({ money, base, kind }: NextStepProps): ReactNode {
  const { currency, walletMinor, cardMinor } = money;
  if (BigInt(cardMinor) <= 0n) {
    const params = { from: currency, to: base, amountMinor: walletMinor };
    const label = `Convert ${moneyText(walletMinor, currency)} to ${base}`;
    return <Button onlineOnly kind={kind} label={label} to={{ pathname: '/convert', params }} />;
  }
  const params = { direction: 'from_card', currency, amountMinor: cardMinor };
  return (
    <Column gap="sm">
      <Button
        onlineOnly
        kind={kind}
        label={`Move ${moneyText(cardMinor, currency)} off the card`}
        to={{ pathname: '/card-transfer', params }}
      />
      <Note align="center">Then convert it all to {base}</Note>
    </Column>
  );
}
