import type { Schemas } from '@mca/core/api';
import { shareDetails } from '@mca/core/contract/share';
import { useLocalSearchParams } from 'expo-router';
import MailCheck from 'lucide-react-native/icons/mail-check';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { type ReactNode, useState } from 'react';

import { api, call, NoAnswer, useAction } from '../../../api';
import {
  Button,
  Column,
  DetailRow,
  EMAIL_INPUT,
  EmptyState,
  ErrorNotice,
  Heading,
  LeaveGuard,
  Loaded,
  Note,
  Notice,
  Screen,
  SubmitButton,
  Text,
  Tile,
  useAnnouncement,
  useGoBack,
} from '../../../ui';
import { type Form, FormField, useCheckedForm } from '../../../ui/forms';
import { TransactionRow } from '../../ledger/transactions';
import { useTransaction } from '../list';
import { sendShare } from './send-share';

const TITLE = 'Share by email';
const MAY_HAVE_GONE =
  "We didn't hear back, so it may have been sent. Send it again as it is, and they'll get it only once.";

interface Details {
  email: string;
  note: string;
}

const BLANK: Details = { email: '', note: '' };

interface Draft extends Details {
  preview: Schemas['SharePreview'];
}

export function ShareScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const goBack = useGoBack(`/transaction/${id}`);
  const [draft, setDraft] = useState<Draft>();
  const [sentTo, setSentTo] = useState<string>();
  useAnnouncement(sentTo && `Sent to ${sentTo}`);
  const form = useCheckedForm(shareDetails, BLANK, showPreview, { readsOnly: true });

  async function showPreview(details: Details): Promise<void> {
    const request = { params: { path: { id } }, body: { note: details.note } };
    const preview = await call(api.POST('/v1/transactions/{id}/share/preview', request));
    setDraft({ ...details, preview });
  }

  if (sentTo !== undefined) {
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
  if (draft === undefined) return <ShareForm id={id} form={form} />;
  return <Review id={id} draft={draft} onEdit={() => setDraft(undefined)} onSent={setSentTo} />;
}

function ShareForm({ id, form }: { id: string; form: Form<Details> }): ReactNode {
  const query = useTransaction(id);
  return (
    <Screen title={TITLE} footer={<SubmitButton needsServer label="Preview email" action={form} />}>
      <Loaded inline query={query} rows={1}>
        {(transaction) => (
          <TransactionRow still dayOf={transaction.createdAt} transaction={transaction} />
        )}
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
          message="Account numbers are left out, even ones you type. You'll see the email before it is sent."
        />
      </Column>
      <LeaveGuard unsaved={form.formState.isDirty} />
    </Screen>
  );
}

interface ReviewProps {
  id: string;
  draft: Draft;
  onEdit: () => void;
  onSent: (email: string) => void;
}

function Review({ id, draft, onEdit, onSent }: ReviewProps): ReactNode {
  const { subject, paragraphs, facts, footnote } = draft.preview;
  useAnnouncement('Check the email, then send it');
  const send = useAction(async () => {
    await sendShare(id, draft);
    onSent(draft.email);
  });

  // Edit takes the place that Preview had, so a double tap on Preview sends nothing.
  return (
    <Screen
      title={TITLE}
      footer={
        <>
          {send.error instanceof NoAnswer ? (
            <Notice tone="warning" message={MAY_HAVE_GONE} />
          ) : (
            <ErrorNotice error={send.error} />
          )}
          <Button needsServer label="Send email" busy={send.busy} onPress={() => send.run()} />
          <Button kind="secondary" label="Edit" disabled={send.busy} onPress={onEdit} />
        </>
      }
    >
      <Column gap="sm">
        <Note>This is what {draft.email} will get.</Note>
        <Tile gap="md">
          <Heading>{subject}</Heading>
          {paragraphs.map((text) => (
            <Text key={text}>{text}</Text>
          ))}
          <Column>
            {facts.map((fact) => (
              <DetailRow key={fact.label} {...fact} />
            ))}
          </Column>
          <Note>{footnote}</Note>
        </Tile>
      </Column>
      <LeaveGuard unsaved />
    </Screen>
  );
}
