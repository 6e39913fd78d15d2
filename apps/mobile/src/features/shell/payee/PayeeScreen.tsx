import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { Button, Column, Loaded, Screen, Section, Text, Tile } from '../../../ui';
import { useTransactions } from '../../history/list';
import { datedRows } from '../../ledger/transactions';
import { AccountRows } from '../../payments/confirmation';
import { MissingPayee, type Payee, PayeeRow, usePayees } from '../../payments/payees';
import { ScheduleRow, useSchedules } from '../../payments/schedules';

const TITLE = 'Payee';

export function PayeeScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const payee = usePayees().data?.find((each) => each.id === id);
  if (!payee) return <MissingPayee title={TITLE} />;
  return (
    <Screen
      title={TITLE}
      actions={<Button kind="link" label="Edit" to={`/payees/${id}`} />}
      footer={<Button label="Send" to={`/send/${id}`} />}
    >
      <Column gap="sm">
        <PayeeRow payee={payee} />
        <Tile>
          <AccountRows account={payee} />
        </Tile>
      </Column>
      <Scheduled payee={payee} />
      <Payments key={id} payee={payee} />
    </Screen>
  );
}

function Scheduled({ payee }: { payee: Payee }): ReactNode {
  const add = <Button kind="link" label="Schedule" to={`/schedules/new?payeeId=${payee.id}`} />;
  return (
    <Section title="Scheduled" action={add}>
      <Loaded inline query={useSchedules()} rows={1}>
        {(all) => {
          const theirs = all.filter(
            ({ payeeId, status }) => payeeId === payee.id && status !== 'ended',
          );
          if (theirs.length === 0) return <Text tone="muted">Nothing is scheduled.</Text>;
          return (
            <Column>
              {theirs.map((schedule) => (
                <ScheduleRow key={schedule.id} schedule={schedule} />
              ))}
            </Column>
          );
        }}
      </Loaded>
    </Section>
  );
}

function Payments({ payee }: { payee: Payee }): ReactNode {
  const query = useTransactions({ payeeId: payee.id });
  return (
    <Section title="Payments">
      <Loaded inline query={query} rows={3}>
        {(payments) =>
          payments.length === 0 ? (
            <Text tone="muted">You haven't paid them yet.</Text>
          ) : (
            <Column>{datedRows(payments)}</Column>
          )
        }
      </Loaded>
      {query.hasNextPage && (
        <Button
          needsServer
          kind="secondary"
          label="Show older payments"
          busy={query.isFetchingNextPage}
          onPress={() => void query.fetchNextPage()}
        />
      )}
    </Section>
  );
}
