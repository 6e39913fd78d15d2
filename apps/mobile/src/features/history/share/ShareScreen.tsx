import { shareDetails } from '@mca/core/contract/share';
import { useLocalSearchParams } from 'expo-router';
import MailCheck from 'lucide-react-native/icons/mail-check';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { type ReactNode, useState } from 'react';

import { NoAnswer } from '../../../api';
import {
  Button,
  Column,
  EMAIL_INPUT,
  EmptyState,
  ErrorNotice,
  FormField,
  LeaveGuard,
  Loaded,
  Notice,
  Screen,
  useAnnouncement,
  useCheckedForm,
  useGoBack,
} from '../../../ui';
import { TransactionRow } from '../../ledger/transactions';
import { useTransaction } from '../list';
import { sendShare } from './send-share';

const TITLE = 'Share by email';
const MAY_HAVE_GONE =
  "We didn't hear back, so it may have been sent. Send it again as it is, and they'll get it only once.";

export function ShareScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const goBack = useGoBack(`/transaction/${id}`);
  const [sentTo, setSentTo] = useState<string>();
  useAnnouncement(sentTo && `Sent to ${sentTo}`);

  if (sentTo === undefined) return <ShareForm id={id} onSent={setSentTo} />;
  return (
    <Screen title={TITLE} footer={<Button label="Done" onPress={goBack} />}>
      <EmptyState
        icon={MailCheck}
        look="positive"
        title="It's on its way"
        message={`To ${sentTo}`}
      />
    </Screen>
  );
}

function ShareForm({ id, onSent }: { id: string; onSent: (email: string) => void }): ReactNode {
  const query = useTransaction(id);
  const form = useCheckedForm(shareDetails, { email: '', note: '' }, async (body) => {
    await sendShare(id, body);
    onSent(body.email);
  });

  return (
    <Screen
      title={TITLE}
      footer={
        <>
          {form.error instanceof NoAnswer ? (
            <Notice tone="warning" message={MAY_HAVE_GONE} />
          ) : (
            <ErrorNotice error={form.error} />
          )}
          <Button needsServer label="Send email" busy={form.busy} onPress={form.run} />
        </>
      }
    >
      <Loaded inline query={query} rows={1}>
        {(transaction) => <TransactionRow dated still transaction={transaction} />}
      </Loaded>
      <Column>
        <FormField
          {...EMAIL_INPUT}
          autoFocus
          label="Their email"
          form={form}
          name="email"
          enterKeyHint="next"
          next="note"
        />
        <FormField multiline label="Note (optional)" form={form} name="note" />
        <Notice
          icon={ShieldCheck}
          message="They'll see your name, the amount, the date, who it was with and the reference. Account numbers are left out, even ones you type."
        />
      </Column>
      <LeaveGuard unsaved={form.formState.isDirty} />
    </Screen>
  );
}
