import type { QueryClient } from '@tanstack/react-query';
import LifeBuoy from 'lucide-react-native/icons/life-buoy';
import Mail from 'lucide-react-native/icons/mail';
import type { ReactNode } from 'react';

import { api, call, type Read, useOnline } from '../../../api';
import {
  AmountHeading,
  Column,
  ConfirmButton,
  dateTimeText,
  ListRow,
  Loaded,
  Notice,
} from '../../../ui';
import { DeclineCure } from '../../card/cards';
import { DisputeLink } from '../../card/disputes';
import { useTimeZone } from '../../identity/profile';
import {
  describeTransaction,
  explainStatus,
  headlineWords,
  ReceiptSkeleton,
  recordTransaction,
  type Transaction,
} from '../../ledger/transactions';
import { HowToPay } from '../../wallets/deposits';
import { useTransaction } from '../list';
import { ProofOfPayment } from '../proof';
import { NextActs } from './NextActs';
import { OwnRecords } from './OwnRecords';
import { Particulars } from './Particulars';

/** One transaction, for the pane beside the list. */
export function Receipt({ id }: { id: string }): ReactNode {
  return <ReceiptOf query={useTransaction(id)} />;
}

interface ReceiptProps {
  query: Read<Transaction>;
  /** The screen's title already gives its kind. */
  named?: boolean;
}

/** What happened, the likeliest next act, the sum, the holder's records, and then the rarer acts. */
export function ReceiptOf({ query, named = false }: ReceiptProps): ReactNode {
  // The copy from a list may be old, or have numbers hidden, so nothing is changed from it.
  const current = useOnline() && !query.isPlaceholderData;
  return (
    <Loaded query={query} skeleton={<ReceiptSkeleton />}>
      {(transaction) => {
        const { id, type, status } = transaction;
        const explanation = explainStatus(transaction);
        return (
          <>
            <Summary transaction={transaction} named={named} />
            <Column gap="md">
              {explanation !== undefined && <Notice message={explanation} />}
              <DeclineCure transaction={transaction} />
              <HowToPay transaction={transaction} />
              <NextActs transaction={transaction} disabled={!current} />
              <Particulars underHeadline transaction={transaction} />
              <OwnRecords transaction={transaction} editable={current} />
              <Column>
                <ProofOfPayment transaction={transaction} disabled={!current} />
                <ListRow
                  icon={Mail}
                  title="Share by email"
                  disabled={!current}
                  to={`/share/${id}`}
                />
                <DisputeLink transaction={transaction} />
                <ListRow icon={LifeBuoy} title="Get help" to={`/help/write?transaction=${id}`} />
              </Column>
            </Column>
            {type === 'deposit' && status === 'pending' && (
              <ConfirmButton
                onlineOnly
                label="Cancel deposit"
                question="Cancel this deposit?"
                message="Cancel only if you haven't sent the money. There is no fee."
                answer="Yes, cancel it"
                onConfirm={(cache) => cancelDeposit(cache, id)}
              />
            )}
          </>
        );
      }}
    </Loaded>
  );
}

async function cancelDeposit(cache: QueryClient, id: string): Promise<void> {
  const request = api.POST('/v1/deposits/{id}/cancel', { params: { path: { id } } });
  recordTransaction(cache, await call(request));
}

/** These wait on a bank, so people come back to see them completed. */
const AWAITED_TYPES: readonly Transaction['type'][] = ['payment', 'deposit'];

function Summary({ transaction, named }: { transaction: Transaction; named: boolean }): ReactNode {
  const timeZone = useTimeZone();
  const { name, title, avatar, status, tone, direction, undone, headline } =
    describeTransaction(transaction);
  const completed = transaction.status === 'completed';
  const arrived = direction === 'in' && completed;
  const hasStatus = !completed || AWAITED_TYPES.includes(transaction.type);
  return (
    <AmountHeading
      avatar={avatar}
      title={named && title === name ? undefined : title}
      subtitle={dateTimeText(transaction.createdAt, timeZone)}
      lead={headlineWords(transaction)}
      amount={{
        ...headline,
        plus: arrived,
        tone: undone ? 'muted' : arrived ? 'positive' : 'text',
      }}
      status={hasStatus ? { label: status, tone } : undefined}
    />
  );
}
