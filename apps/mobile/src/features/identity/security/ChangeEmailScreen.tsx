import type { Schemas } from '@mca/core/api';
import { emailChange } from '@mca/core/contract/profile';
import MailCheck from 'lucide-react-native/icons/mail-check';
import { type ReactNode, useState } from 'react';

import { api, call, useAction } from '../../../api';
import {
  Button,
  Column,
  EMAIL_INPUT,
  LeaveGuard,
  Loaded,
  Notice,
  PASSWORD_INPUT,
  Screen,
  SubmitButton,
  Text,
  useGoBack,
} from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { useIsSandbox } from '../../operations/service';
import { showProfile, useWatchedProfile } from '../profile';
import { Done } from './Done';

const TITLE = 'Change email';

/** Which step shows follows from the profile, so it is right after a lost reply too. */
export function ChangeEmailScreen(): ReactNode {
  const profile = useWatchedProfile(({ pendingEmail }) => Boolean(pendingEmail));
  if (profile.data) return <Steps profile={profile.data} />;
  return (
    <Screen title={TITLE}>
      <Loaded query={profile}>{() => null}</Loaded>
    </Screen>
  );
}

function Steps({ profile }: { profile: Schemas['Profile'] }): ReactNode {
  const { email, emailVerified, pendingEmail } = profile;
  const [emailOnArrival] = useState(email);
  const done = <Button label="Done" onPress={useGoBack('/details')} />;
  if (pendingEmail) return <Waiting email={email} pendingEmail={pendingEmail} done={done} />;
  if (email === emailOnArrival) return <NewEmailForm email={email} verified={emailVerified} />;
  const next = emailVerified ? '' : ' Open the link that we sent there to verify it.';
  return (
    <Screen title={TITLE} footer={done}>
      <Done title="Email changed" message={`You now sign in with ${email}.${next}`} />
    </Screen>
  );
}

function NewEmailForm({ email, verified }: { email: string; verified: boolean }): ReactNode {
  const form = useCheckedForm(emailChange, { email: '', password: '' }, async (body, cache) =>
    showProfile(cache, await call(api.POST('/v1/profile/email', { body }))),
  );
  const label = verified ? 'Send a link to confirm' : 'Correct my email';
  return (
    <Screen title={TITLE} footer={<SubmitButton needsServer label={label} action={form} />}>
      <Text tone="muted">
        {verified
          ? `The new address confirms first. We then tell ${email}, which can undo the change for 7 days.`
          : `${email} was never verified, so you can simply correct it.`}
      </Text>
      <Column gap="xs">
        <FormField
          {...EMAIL_INPUT}
          autoFocus
          form={form}
          name="email"
          label="New email"
          autoComplete="email"
          next="password"
        />
        <FormField {...PASSWORD_INPUT} form={form} name="password" label="Password" last />
      </Column>
      <LeaveGuard unsaved={form.formState.isDirty} />
    </Screen>
  );
}

interface WaitingProps {
  email: string;
  pendingEmail: string;
  done: ReactNode;
}

function Waiting({ email, pendingEmail, done }: WaitingProps): ReactNode {
  const sandbox = useIsSandbox();
  const cancel = useAction(async (_, cache) =>
    showProfile(cache, await call(api.DELETE('/v1/profile/email'))),
  );
  return (
    <Screen
      title={TITLE}
      footer={
        <>
          {done}
          <SubmitButton needsServer kind="secondary" label="Cancel the change" action={cancel} />
        </>
      }
    >
      <Done
        icon={MailCheck}
        title="Check your new email"
        message={`Open the link that we sent to ${pendingEmail}. It lasts 24 hours. Until then you sign in with ${email}.`}
      />
      {sandbox && <Notice message="In the sandbox, the email is in Profile › Sandbox." />}
    </Screen>
  );
}
