import type { Schemas } from '@mca/core/api';
import type { QueryClient } from '@tanstack/react-query';
import Mail from 'lucide-react-native/icons/mail';
import type { ReactNode } from 'react';

import { api, call, useAction } from '../../../api';
import { Badge, Button, ErrorNotice, ListRow, Notice } from '../../../ui';
import { useIsSandbox, useService } from '../../operations/service';
import { showProfile, useProfile, useWatchedProfile } from '../profile';

/** The server sends nothing to an address that was verified meanwhile, so the profile is read again. */
async function sendLink(cache: QueryClient): Promise<void> {
  await call(api.POST('/v1/auth/resend-verification'));
  await showProfile(cache, await call(api.GET('/v1/profile')));
}

const isUnverified = ({ emailVerified }: Schemas['Profile']): boolean => !emailVerified;

/** Shows only where it stands in the way: a live server moves no money for an unverified email. */
export function VerifyEmailPrompt(): ReactNode {
  const profile = useProfile().data;
  const live = useService().data?.mode === 'live';
  return live && profile && isUnverified(profile) ? <Prompt email={profile.email} /> : null;
}

function Prompt({ email }: { email: string }): ReactNode {
  const resend = useAction((_, cache) => sendLink(cache));
  useWatchedProfile(isUnverified);
  const link = resend.done ? "We've sent a new link to" : 'Open the link that we sent to';
  return (
    <>
      <Notice
        tone="warning"
        icon={Mail}
        message={`Verify your email to move money. ${link} ${email}.`}
        action={<Button kind="link" label="Resend" busy={resend.busy} onPress={resend.run} />}
      />
      <ErrorNotice error={resend.error} />
    </>
  );
}

export function EmailRow({ email, verified }: { email: string; verified: boolean }): ReactNode {
  const sandbox = useIsSandbox();
  const resend = useAction((_, cache) => sendLink(cache));
  useWatchedProfile(isUnverified);
  const where = sandbox ? 'It is in Profile › Sandbox.' : 'Check your email.';
  return (
    <>
      <ListRow
        icon={Mail}
        brief
        title={verified ? 'Email' : 'Email not verified'}
        subtitle={email}
        trailing={
          verified ? (
            <Badge tone="positive" label="Verified" />
          ) : (
            <Button kind="link" label="Send link" busy={resend.busy} onPress={resend.run} />
          )
        }
      />
      {!verified && <Button kind="link" label="Mistyped? Correct your email" to="/details/email" />}
      {resend.done && !verified && <Notice tone="positive" message={`Link sent. ${where}`} />}
      <ErrorNotice error={resend.error} />
    </>
  );
}
