import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { Screen } from '../../../ui';
import { type AmountParams, typedIn } from '../../exchange/quotes';
import { useTimeZone } from '../../identity/profile';
import { WithAccount } from '../../wallets/account';
import { likeliestSource } from '../../wallets/balances';
import { MissingPayee, PayeeList, usePayees } from '../payees';
import { MissingSchedule } from './MissingSchedule';
import { useSchedules } from './queries';
import { ScheduleForm } from './ScheduleForm';

const NEW_TITLE = 'Schedule a payment';
const EDIT_TITLE = 'Edit schedule';

/** `/schedules/new` makes one. */
export function EditScheduleScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  return id === 'new' ? <NewSchedule /> : <StoredSchedule key={id} id={id} />;
}

/** A link can give the `payeeId`, and fill the form in as it does for Send. */
function NewSchedule(): ReactNode {
  const link = useLocalSearchParams<
    { payeeId?: string; from?: string; reference?: string } & AmountParams
  >();
  const payee = usePayees().data?.find(({ id }) => id === link.payeeId);
  const timeZone = useTimeZone();
  if (link.payeeId === undefined) {
    return (
      <Screen title="Who are you paying?">
        <PayeeList
          onChoose={({ id }) => router.setParams({ payeeId: id })}
          onAdd={() => router.navigate('/payees/new')}
        />
      </Screen>
    );
  }
  if (!payee) return <MissingPayee title={NEW_TITLE} />;
  return (
    <WithAccount title={NEW_TITLE}>
      {(account) => {
        const { wallets, baseCurrency } = account;
        const linked = wallets.find(({ currency }) => currency === link.from)?.currency;
        const from =
          linked ??
          likeliestSource(wallets, [payee.currency, baseCurrency]) ??
          wallets[0]?.currency;
        if (from === undefined) return undefined;
        const typed = typedIn(link, { pay: from === link.from, get: true });
        const currency = typed?.side === 'pay' ? from : payee.currency;
        const start = {
          from,
          currency,
          amountMinor: typed?.amountMinor,
          reference: link.reference,
        };
        return <ScheduleForm {...account} {...{ payee, timeZone, start }} title={NEW_TITLE} />;
      }}
    </WithAccount>
  );
}

function StoredSchedule({ id }: { id: string }): ReactNode {
  const latest = useSchedules().data?.find((each) => each.id === id);
  // The form keeps what it opened with, since saving can end the schedule under it.
  const [stored, setStored] = useState<typeof latest>();
  if (!stored && latest && latest.status !== 'ended') setStored(latest);
  const payee = usePayees().data?.find((each) => each.id === stored?.payeeId);
  const timeZone = useTimeZone();
  if (!stored) return <MissingSchedule title={EDIT_TITLE} />;
  if (!payee) return <MissingPayee title={EDIT_TITLE} />;

  // An amount in a currency that the payee has since left would mean something else.
  const isAmountKept = [stored.from, payee.currency].includes(stored.currency);
  const start = isAmountKept
    ? { ...stored, amountMinor: BigInt(stored.amountMinor) }
    : { ...stored, currency: payee.currency, amountMinor: undefined };
  return (
    <WithAccount title={EDIT_TITLE}>
      {(account) => (
        <ScheduleForm {...account} {...{ payee, timeZone, start, stored }} title={EDIT_TITLE} />
      )}
    </WithAccount>
  );
}
