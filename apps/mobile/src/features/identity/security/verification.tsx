import Mail from 'lucide-react-native/icons/mail';
import { type ReactNode, useEffect } from 'react';

import { api, call, useAction } from '../../../api';
import { Badge, Button, ErrorNotice, ListRow, Notice } from '../../../ui';
import { useIsSandbox, useService } from '../../operations/service';
import { useProfile } from '../profile';

const CHECK_EVERY_MS = 5_000;

const sendLink = (): Promise<unknown> => call(api.POST('/v1/auth/resend-verification'));

/** The link is opened elsewhere, so the app has to ask whether it has been. */
function useWatchForVerification(watching: boolean): void {
  const { refetch } = useProfile();
  useEffect(() => {
    if (!watching) return undefined;
    const timer = setInterval(() => void refetch({ cancelRefetch: false }), CHECK_EVERY_MS);
    return () => clearInterval(timer);
  }, [watching, refetch]);
}

/** Shows only where it stands in the way: a live server moves no money for an unverified email. */
export function VerifyEmailPrompt(): ReactNode {
  const profile = useProfile().data;
  const needed = useService().data?.mode === 'live' && profile?.emailVerified === false;
  const resend = useAction(sendLink);
  useWatchForVerification(needed);
  if (!needed) return null;

  const link = resend.done ? "We've sent a new link to" : 'Open the link that we sent to';
  return (
    <>
      <Notice
        tone="warning"
        icon={Mail}
        message={`Verify your email to move money. ${link} ${profile.email}.`}
        action={<Button kind="link" label="Resend" busy={resend.busy} onPress={resend.run} />}
      />
      <ErrorNotice error={resend.error} />
    </>
  );
}

export function EmailRow({ email, verified }: { email: string; verified: boolean }): ReactNode {
  const sandbox = useIsSandbox();
  const resend = useAction(sendLink);
  useWatchForVerification(resend.done && !verified);
  const where = sandbox ? "It is printed on the server's console." : 'Check your email.';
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
      {resend.done && !verified && <Notice tone="positive" message={`Link sent. ${where}`} />}
      <ErrorNotice error={resend.error} />
    </>
  );
}
