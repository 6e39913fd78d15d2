import { object } from '@mca/core/contract/fields';
import { supportText } from '@mca/core/contract/support';
import { useLocalSearchParams } from 'expo-router';
import MailCheck from 'lucide-react-native/icons/mail-check';
import { type ReactNode, useState } from 'react';

import { api, call, makeOrFindOut } from '../../../api';
import { newId } from '../../../platform/random';
import {
  Button,
  Column,
  EmptyState,
  LeaveGuard,
  Loaded,
  Note,
  Screen,
  SubmitButton,
  useGoBack,
} from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { useTransaction } from '../../history/list';
import { useProfile } from '../../identity/profile';
import { datedRows } from '../../ledger/transactions';
import { MESSAGES_KEY } from './queries';

const TITLE = 'Write to support';
const schema = object({ text: supportText });

export function WriteScreen(): ReactNode {
  const { transaction: transactionId } = useLocalSearchParams<{ transaction?: string }>();
  const email = useProfile().data?.email ?? 'your email address';
  const goBack = useGoBack('/help');
  const [id] = useState(newId);
  const [sent, setSent] = useState(false);
  const form = useCheckedForm(schema, { text: '' }, ({ text }, cache) =>
    makeOrFindOut({
      make: () => call(api.POST('/v1/support/messages', { body: { id, text, transactionId } })),
      async wasMade() {
        const { items } = await call(api.GET('/v1/support/messages'));
        return items.some((message) => message.id === id);
      },
      finish() {
        void cache.invalidateQueries({ queryKey: MESSAGES_KEY });
        setSent(true);
      },
    }),
  );

  if (sent) {
    return (
      <Screen title={TITLE} footer={<Button label="Done" onPress={goBack} />}>
        <EmptyState
          icon={MailCheck}
          look="positive"
          title="We have your message"
          message={`We'll reply to ${email}.`}
        />
      </Screen>
    );
  }
  return (
    <Screen title={TITLE} footer={<SubmitButton needsServer label="Send message" action={form} />}>
      <LeaveGuard unsaved={form.formState.isDirty && !form.busy} />
      {transactionId === undefined ? (
        <Note>To ask about one transaction, open it and choose Get help.</Note>
      ) : (
        <Subject id={transactionId} />
      )}
      <FormField
        multiline
        form={form}
        name="text"
        label="How can we help?"
        hint={`We'll reply to ${email}. Never send a password or a code.`}
      />
    </Screen>
  );
}

function Subject({ id }: { id: string }): ReactNode {
  return (
    <Loaded inline query={useTransaction(id)} rows={1}>
      {(transaction) => <Column>{datedRows([transaction])}</Column>}
    </Loaded>
  );
}
