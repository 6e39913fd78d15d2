import { useLocalSearchParams } from 'expo-router';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import type { ReactNode } from 'react';

import { api, call, MONEY, refreshMoney, useRead } from '../../../api';
import {
  AmountHeading,
  Button,
  Column,
  ConfirmButton,
  CopyButton,
  dateText,
  DetailRow,
  ListRow,
  Loaded,
  Money,
  moneyText,
  Note,
  Notice,
  Screen,
  Section,
  ShareButton,
  Text,
  Tile,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { markOf, type MoneyRequest, stateOf } from './RequestRow';

interface PartProps {
  request: MoneyRequest;
}

const NOT_COUNTED = { pending: 'Pending', failed: 'Failed', reversed: 'Taken back by the bank' };

export function RequestScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useRead([MONEY, 'request', id], () =>
    api.GET('/v1/requests/{id}', { params: { path: { id } } }),
  );
  return (
    <Screen title="Your request" onRefresh={query.refetch}>
      <Loaded query={query}>
        {(request) => (
          <>
            <Summary request={request} />
            <Surprises request={request} />
            {request.status === 'open' && <Link request={request} />}
            <Particulars request={request} />
            <Receipts request={request} />
            {request.status === 'open' && <Endings request={request} />}
          </>
        )}
      </Loaded>
    </Screen>
  );
}

function Summary({ request }: PartProps): ReactNode {
  const { payerName, amountMinor, currency, note } = request;
  return (
    <AmountHeading
      avatar={{ of: markOf(request) }}
      title={payerName ?? undefined}
      subtitle={note}
      lead="You asked for"
      amount={{ amountMinor, currency }}
      status={stateOf(request)}
    />
  );
}

function Surprises({ request }: PartProps): ReactNode {
  const { status, amountMinor, paidMinor, currency, receipts } = request;
  const overMinor = BigInt(paidMinor) - BigInt(amountMinor);
  if (overMinor > 0n) {
    const message = `You were paid ${moneyText(overMinor, currency)} more than you asked for. It is in your balance.`;
    return <Notice tone="warning" message={message} />;
  }
  const other = receipts.find((each) => each.currency !== currency && each.status === 'completed');
  if (status !== 'open' || !other) return null;
  return (
    <Notice
      tone="warning"
      message={`${moneyText(other.amountMinor, other.currency)} came for this, and is in your ${other.currency} balance.`}
      detail={`You asked for ${currency}, so it isn't counted. If it settles things, mark this as paid.`}
    />
  );
}

function Link({ request: { url, payerName } }: PartProps): ReactNode {
  return (
    <Tile gap="sm">
      <Note>
        {payerName?.startsWith('@')
          ? `${payerName} can pay in the app, or with this link.`
          : `Send this link to ${payerName ?? 'whoever is paying'}. They need no account.`}
      </Note>
      <Text selectable variant="small" numberOfLines={1}>
        {url}
      </Text>
      <ShareButton label="Share link" text={url} />
      <CopyButton label="Copy link" text={url} />
    </Tile>
  );
}

function Particulars({ request }: PartProps): ReactNode {
  const { reference, createdAt, paidMinor, currency, splitId } = request;
  const timeZone = useTimeZone();
  return (
    <Column gap="sm">
      <Tile>
        <DetailRow label="Asked on" value={dateText(createdAt, timeZone)} />
        <DetailRow label="Bank reference" value={reference} />
        <DetailRow label="Received" value={moneyText(paidMinor, currency)} />
      </Tile>
      {splitId !== null && (
        <Button kind="link" label="See the whole split" to={`/split/${splitId}`} />
      )}
    </Column>
  );
}

function Receipts({ request: { receipts } }: PartProps): ReactNode {
  const timeZone = useTimeZone();
  if (receipts.length === 0) return null;
  return (
    <Section title="Payments">
      <Column>
        {receipts.map(({ transactionId, payerName, status, createdAt, ...money }) => {
          const arrived = status === 'completed';
          return (
            <ListRow
              key={transactionId}
              brief
              icon={ArrowDown}
              look={arrived ? 'positive' : 'quiet'}
              title={payerName ?? 'Bank transfer'}
              subtitle={arrived ? dateText(createdAt, timeZone) : NOT_COUNTED[status]}
              trailing={<Money {...money} plus={arrived} tone={arrived ? 'positive' : 'muted'} />}
              to={`/transaction/${transactionId}`}
            />
          );
        })}
      </Column>
    </Section>
  );
}

function Endings({ request: { id } }: PartProps): ReactNode {
  const params = { path: { id } };
  return (
    <Column gap="sm">
      <ConfirmButton
        onlineOnly
        kind="secondary"
        label="Mark as paid"
        question="Were you paid another way?"
        message="For cash, say. The link stops asking for money, and your balance doesn't change."
        answer="Yes, mark as paid"
        onConfirm={async (cache) => {
          await call(api.PUT('/v1/requests/{id}/paid', { params }));
          await refreshMoney(cache);
        }}
      />
      <ConfirmButton
        onlineOnly
        label="Cancel request"
        question="Cancel this request?"
        message="The link stops asking for money. A bank transfer that is on its way still reaches you."
        answer="Yes, cancel it"
        onConfirm={async (cache) => {
          await call(api.DELETE('/v1/requests/{id}', { params }));
          await refreshMoney(cache);
        }}
      />
    </Column>
  );
}
