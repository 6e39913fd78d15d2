import type { Schemas } from '@mca/core/api';
import type { QueryClient } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { api, call, refreshMoney } from '../../../api';
import {
  AmountHeading,
  Button,
  ButtonPair,
  Column,
  ConfirmButton,
  Loaded,
  moneyText,
  Note,
  Notice,
  Screen,
} from '../../../ui';
import { useRequestLink } from '../../payments/payees';

type Link = Schemas['RequestLink'];

const ENDINGS = {
  paid: 'This request has been paid.',
  cancelled: 'This request was cancelled. There is nothing to pay.',
  declined: 'This request was declined. There is nothing to pay.',
};

export function AskedScreen(): ReactNode {
  const { token } = useLocalSearchParams<{ token: string }>();
  const query = useRequestLink(token);
  const payable = query.data?.status === 'open' && query.data.role !== 'requester' && query.data;
  return (
    <Screen
      title="Request"
      onRefresh={query.refetch}
      footer={payable && <PayButton link={payable} />}
    >
      <Loaded query={query}>
        {(link) => (
          <>
            <AmountHeading
              avatar={{ of: link.payee.name }}
              title={link.handle ? `${link.payee.name} (@${link.handle})` : link.payee.name}
              subtitle={link.note}
              lead={link.status === 'open' ? 'Asks for' : 'Asked for'}
              amount={{ amountMinor: link.amountMinor, currency: link.currency }}
            />
            <Answers link={link} />
          </>
        )}
      </Loaded>
    </Screen>
  );
}

function PayButton({ link: { token, owedMinor, currency, note } }: { link: Link }): ReactNode {
  const params = { payeeKind: 'request', to: currency, receivedMinor: owedMinor, reference: note };
  return (
    <Button
      needsServer
      label={`Pay ${moneyText(owedMinor, currency)}`}
      to={{ pathname: `/send/${token}`, params }}
    />
  );
}

function Answers({ link }: { link: Link }): ReactNode {
  const { token, status, role, payee, owedMinor, amountMinor, currency } = link;
  if (status !== 'open') {
    return <Notice tone={status === 'paid' ? 'positive' : 'muted'} message={ENDINGS[status]} />;
  }
  if (role === 'requester') {
    const yours = <Button kind="link" label="Your requests" to="/requests" />;
    return (
      <Notice
        message="This is your own request. Send its link to whoever is paying."
        action={yours}
      />
    );
  }

  const decline = (block: boolean) => async (cache: QueryClient) => {
    const params = { path: { token } };
    await call(api.POST('/v1/request-links/{token}/decline', { params, body: { block } }));
    await refreshMoney(cache);
  };
  return (
    <Column gap="md">
      {owedMinor !== amountMinor && (
        <Notice message={`${moneyText(owedMinor, currency)} is left to pay.`} />
      )}
      <Note align="center">
        Paying is free and instant, and can't be undone. Pay only if you know who is asking.
      </Note>
      {role === 'asked' && (
        <ButtonPair>
          <ConfirmButton
            onlineOnly
            kind="secondary"
            label="Decline"
            question="Decline this request?"
            message={`We'll tell ${payee.name} that you declined.`}
            answer="Yes, decline"
            onConfirm={decline(false)}
          />
          <ConfirmButton
            onlineOnly
            label="Block"
            question={`Block ${payee.name}?`}
            message="All their requests are declined, and they can't send you more. You can undo the block in Requests."
            answer="Yes, block"
            onConfirm={decline(true)}
          />
        </ButtonPair>
      )}
    </Column>
  );
}
