import { router, useLocalSearchParams } from 'expo-router';
import Check from 'lucide-react-native/icons/check';
import Clock from 'lucide-react-native/icons/clock';
import Undo2 from 'lucide-react-native/icons/undo-2';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';

import { messageOf } from '../../../api';
import { Button, finishErrand, Loaded, Money, Screen, Text } from '../../../ui';
import { NegativeBalanceNotice, useCard } from '../../card/cards';
import { Particulars } from '../../history/detail';
import { useTransaction } from '../../history/list';
import { type LateAnswer, useTakenLateAnswer, useUnanswered } from '../../ledger/movements';
import { describeTransaction, ReceiptSkeleton, type Transaction } from '../../ledger/transactions';
import { SandboxBadge } from '../../operations/service';
import { HowToPay } from '../../wallets/deposits';
import { PendingCheck } from './PendingCheck';
import { resultSentence } from './result-sentence';
import { ResultHeading } from './ResultHeading';

const MARKS = {
  pending: { icon: Clock, look: 'warning' },
  completed: { icon: Check, look: 'positive' },
  failed: { icon: X, look: 'negative' },
  reversed: { icon: Undo2, look: 'neutral' },
} as const;

/** Transfers, and the fee for a replacement. */
const CARD_TYPES = ['card_in', 'card_out', 'fee'];

export function ResultScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { data, isPending } = useUnanswered();
  const unanswered = data?.find((entry) => entry.id === id);

  if (isPending) return null;
  return unanswered ? <PendingCheck {...unanswered} /> : <Answered id={id} />;
}

function Answered({ id }: { id: string }): ReactNode {
  const late = useTakenLateAnswer(id);
  return late?.refusal ? <Refused {...late} /> : <Accepted id={id} />;
}

function Refused({ summary, refusal }: LateAnswer): ReactNode {
  return (
    <Screen
      title="Result"
      actions={<SandboxBadge />}
      footer={<Button label="Done" onPress={() => finishErrand('/')} />}
    >
      <ResultHeading {...MARKS.failed} status="Refused" sentence={messageOf(refusal)}>
        <Text variant="title" align="center">
          {summary}
        </Text>
      </ResultHeading>
    </Screen>
  );
}

function Accepted({ id }: { id: string }): ReactNode {
  const query = useTransaction(id);
  const fromCardTab =
    query.data && CARD_TYPES.includes(query.data.type) && query.data.feePurpose !== 'forfeit';
  return (
    <Screen
      title={query.data ? titleOf(query.data) : 'Result'}
      actions={<SandboxBadge />}
      footer={
        <>
          <Button label="Done" onPress={() => finishErrand(fromCardTab ? '/card' : '/')} />
          {query.data && (
            <Button
              kind="secondary"
              label="View details"
              onPress={() => router.replace(`/transaction/${id}`)}
            />
          )}
        </>
      }
    >
      {query.data?.type === 'card_in' && <StillBelowZero />}
      <Loaded query={query} skeleton={<ReceiptSkeleton />}>
        {(transaction) => <Receipt transaction={transaction} />}
      </Loaded>
    </Screen>
  );
}

function titleOf(transaction: Transaction): string {
  const { name, title } = describeTransaction(transaction);
  return transaction.type === 'fee' ? title : name;
}

/** Waits for the card to be read again, since the old copy is from before the top-up. */
function StillBelowZero(): ReactNode {
  const { data: card, isFetching } = useCard();
  return card && !isFetching && <NegativeBalanceNotice card={card} />;
}

function Receipt({ transaction }: { transaction: Transaction }): ReactNode {
  const { status, direction, headline, received, undone, cancelled } =
    describeTransaction(transaction);
  // The sentence under a payment is about what the payee gets.
  const amount = direction === 'out' && !undone ? received : headline;
  // The news is the card, and its fee is only mentioned.
  const isNewCard = transaction.feePurpose === 'card_replacement' && !undone;
  return (
    <>
      <ResultHeading
        {...MARKS[cancelled ? 'reversed' : transaction.status]}
        status={isNewCard ? 'Your new card is ready' : status}
        sentence={resultSentence(transaction)}
      >
        {!isNewCard && (
          <Money
            {...amount}
            fit
            variant="display"
            align="center"
            tone={undone ? 'muted' : 'text'}
          />
        )}
      </ResultHeading>
      <HowToPay transaction={transaction} />
      <Particulars transaction={transaction} />
    </>
  );
}
