import { addDays, calendarDate, dayOf, toDay } from '@mca/core/contract/date-range';
import { reference as referenceRule } from '@mca/core/contract/payments';
import { REPEATS } from '@mca/core/contract/schedule-days';
import { MAX_SCHEDULE_YEARS_AHEAD } from '@mca/core/limits';
import type { Currency } from '@mca/core/money';
import { router } from 'expo-router';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { newId } from '../../../platform/random';
import {
  AmountPanel,
  Column,
  currencyOptions,
  DayField,
  DetailRow,
  feeText,
  fullDayText,
  heldOptions,
  LeaveGuard,
  moneyText,
  Note,
  PickerField,
  TextField,
  Tile,
  useAmount,
  useGoBack,
  useWhenInFront,
} from '../../../ui';
import { SamplePasswordNotice } from '../../identity/profile';
import { type Confirmation, MovementScreen, useShownTerm } from '../../ledger/movements';
import { type Account } from '../../wallets/account';
import { ConfirmPaymentSheet, PayeeDetails } from '../confirmation';
import {
  ChargesNote,
  feeToPay,
  IncompletePayee,
  type Payee,
  PayeeRow,
  useWhyNotPaid,
} from '../payees';
import type { Schedule } from './queries';
import { useSaveSchedule } from './use-save-schedule';
import { REPEAT_NAMES } from './wording';

const REPEAT_OPTIONS = REPEATS.map((value) => ({ value, title: REPEAT_NAMES[value] }));

interface ScheduleFormProps extends Account {
  title: string;
  payee: Payee;
  timeZone: string | undefined;
  start: { from: Currency; currency: Currency; amountMinor?: bigint; reference?: string };
  stored?: Schedule;
}

export function ScheduleForm(props: ScheduleFormProps): ReactNode {
  const { title, wallets, timeZone, start, stored } = props;
  const [id] = useState(() => stored?.id ?? newId());
  const [today] = useState(() => dayOf(Date.now(), timeZone));
  const save = useSaveSchedule(id, !stored);
  const [confirming, setConfirming] = useState(false);
  const payee = useShownTerm(props.payee, confirming, save.error);
  const fees = useShownTerm(props.fees, confirming, save.error);

  const [from, setFrom] = useState(start.from);
  const [chosenCurrency, setCurrency] = useState(start.currency);
  const currency = chosenCurrency === payee.currency ? payee.currency : from;
  const amount = useAmount(currency, start.amountMinor);
  const [reference, setReference] = useState(start.reference ?? '');
  const [repeat, setRepeat] = useState(stored?.repeat ?? 'monthly');
  const [chosenDay, setDay] = useState<string>();
  const obstacle = useWhyNotPaid(props.payee);

  // While its days are left alone a schedule keeps its start, and with that its skips and its 31st.
  const storedNext = stored?.nextDays[0] ?? stored?.resumesOn;
  const day = chosenDay ?? storedNext ?? addDays(today, 1);
  const startsOn = stored?.repeat === repeat && day === storedNext ? stored.startsOn : day;
  const latest = toDay(calendarDate(today).plus({ years: MAX_SCHEDULE_YEARS_AHEAD }));

  const feeMinor = feeToPay(payee, fees, from);
  const referenceError = referenceRule.validate(reference).error?.message;
  const amountLabel = currency === payee.currency ? 'They get' : 'You send';
  const amountText = amount.minor === undefined ? undefined : moneyText(amount.minor, currency);
  const label = amountText ? `Schedule ${amountText}` : 'Schedule';

  function review(): void {
    amount.check();
    if (!obstacle && amountText && referenceError === undefined) setConfirming(true);
  }

  function send(confirm: Confirmation): void {
    const expected = { feeMinor: String(feeMinor), payeeVersion: payee.version };
    const money = { from, currency, amountMinor: String(amount.minor) };
    const terms = { payeeId: payee.id, ...money, reference, repeat, startsOn, expected };
    save.run({ terms, confirm });
  }

  if (save.done) return <OnToSchedule id={id} isNew={!stored} />;
  if (payee.missingDetails?.length) return <IncompletePayee title={title} payee={payee} />;
  const sides = currencyOptions(wallets).filter(({ value }) =>
    [from, payee.currency].includes(value),
  );
  return (
    <MovementScreen
      title={title}
      label={label}
      action={{ run: review, busy: false, error: null }}
      obstacle={obstacle}
    >
      <LeaveGuard unsaved={amount.edited || chosenDay !== undefined} />
      <PayeeRow payee={payee} />
      <AmountPanel
        label={amountLabel}
        currency={currency}
        entry={amount}
        choice={from === payee.currency ? undefined : { options: sides, onChange: setCurrency }}
        hint={from === payee.currency ? undefined : "Exchanged at the day's rate"}
        onSubmit={review}
      />
      <Column>
        <PickerField
          label="Pay from"
          options={heldOptions(wallets)}
          value={from}
          onChange={setFrom}
        />
        <PickerField label="Repeat" options={REPEAT_OPTIONS} value={repeat} onChange={setRepeat} />
        <DayField
          label={stored ? 'Next payment' : 'First payment'}
          hint={
            repeat === 'monthly' && calendarDate(startsOn).day > 28
              ? 'In a shorter month, on its last day'
              : undefined
          }
          value={day}
          today={today}
          latest={latest}
          onChange={setDay}
        />
        <TextField
          label="Reference (optional)"
          hint="They will see this on their statement"
          autoComplete="off"
          value={reference}
          error={referenceError}
          onChangeText={setReference}
          onSubmitEditing={review}
        />
      </Column>
      {confirming && (
        <ConfirmPaymentSheet
          payee={payee}
          label={label}
          action={{ ...save, run: send }}
          onClose={() => setConfirming(false)}
        >
          <Tile>
            <DetailRow strong label={amountLabel} value={amountText} />
            <PayeeDetails payee={payee} />
            <DetailRow label="Reference" value={reference.trim()} />
            <DetailRow label="Paid from" value={`${from} balance`} />
            <DetailRow label="Fee, on top" value={feeText(feeMinor, from)} />
            <DetailRow label="Repeats" value={REPEAT_NAMES[repeat]} />
            <DetailRow
              strong
              label="Next payment"
              value={day <= today ? 'Today' : `${fullDayText(day)}, 08:00`}
            />
          </Tile>
          {from !== payee.currency && <Note>Each payment is exchanged at that day's rate.</Note>}
          <ChargesNote payee={payee} />
          <SamplePasswordNotice />
        </ConfirmPaymentSheet>
      )}
    </MovementScreen>
  );
}

/** Replaces the form first, so that it doesn't ask about changes that are saved. */
function OnToSchedule({ id, isNew }: { id: string; isNew: boolean }): ReactNode {
  const whenInFront = useWhenInFront();
  const goBack = useGoBack(`/schedule/${id}`);
  const leave = useEffectEvent(() =>
    isNew ? whenInFront(() => router.replace(`/schedule/${id}`)) : goBack(),
  );
  useEffect(() => leave(), []);
  return null;
}
