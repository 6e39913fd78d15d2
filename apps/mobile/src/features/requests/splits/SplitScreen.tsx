import type { Schemas } from '@mca/core/api';
import { useLocalSearchParams } from 'expo-router';
import UserRound from 'lucide-react-native/icons/user-round';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';

import { api, call, MONEY, refreshMoney, useRead } from '../../../api';
import {
  AmountHeading,
  Column,
  ConfirmButton,
  ListRow,
  Loaded,
  Money,
  moneyText,
  Note,
  Notice,
  Screen,
  Section,
} from '../../../ui';
import { RequestRow } from '../asking';

export function SplitScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useRead([MONEY, 'split', id], () =>
    api.GET('/v1/splits/{id}', { params: { path: { id } } }),
  );
  return (
    <Screen title="Your split" onRefresh={query.refetch}>
      <Loaded query={query}>{(split) => <Shares split={split} />}</Loaded>
    </Screen>
  );
}

function Shares({ split }: { split: Schemas['Split'] }): ReactNode {
  const { id, title, currency, totalMinor, ownShareMinor, paidBackMinor, requests } = split;
  const askedMinor = BigInt(totalMinor) - BigInt(ownShareMinor);
  const isOpen = requests.some(({ status }) => status === 'open');
  return (
    <>
      <AmountHeading
        avatar={{ of: Users }}
        title={title}
        subtitle={`${moneyText(paidBackMinor, currency)} of ${moneyText(askedMinor, currency)} paid back`}
        amount={{ amountMinor: totalMinor, currency }}
      />
      {split.changedToMinor !== null && (
        <Notice
          tone="warning"
          message={`Since you split it, this has changed to ${moneyText(split.changedToMinor, currency)}.`}
          detail={
            split.canRedo
              ? 'The shares are still those that you asked for. Cancel the split to start again.'
              : 'The shares are still those that you asked for, so settle any difference yourself.'
          }
        />
      )}
      <Section title="Who has paid">
        <Column>
          <ListRow
            icon={UserRound}
            look="accent"
            title="You"
            subtitle="Your own share"
            trailing={<Money amountMinor={ownShareMinor} currency={currency} />}
          />
          {requests.map((request) => (
            <RequestRow key={request.id} plain request={request} />
          ))}
        </Column>
      </Section>
      {isOpen && <Note>Tap someone to send them their own link.</Note>}
      {(isOpen || split.canRedo) && (
        <ConfirmButton
          onlineOnly
          label="Cancel split"
          question="Cancel this split?"
          message={
            split.canRedo
              ? 'Its links stop asking for money, and you can split it afresh.'
              : 'Its links stop asking for money. What has been paid stays paid.'
          }
          answer="Yes, cancel it"
          onConfirm={async (cache) => {
            await call(api.DELETE('/v1/splits/{id}', { params: { path: { id } } }));
            await refreshMoney(cache);
          }}
        />
      )}
    </>
  );
}
