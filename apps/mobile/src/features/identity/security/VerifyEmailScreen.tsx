import { router } from 'expo-router';
import Mail from 'lucide-react-native/icons/mail';
import type { ReactNode } from 'react';

import { call, isRefusal, makeOrFindOut, publicApi, useAction } from '../../../api';
import { Button, EmptyState, Screen, SubmitButton } from '../../../ui';
import { Done } from './Done';
import { EmailedLink, isSpent, type Link } from './EmailedLink';

const TITLE = 'Your email';
const DEAD = {
  message: 'A link works once, for 24 hours. Security shows whether your email is verified.',
  label: 'Go to Security',
  path: '/security',
};

export function VerifyEmailScreen(): ReactNode {
  return (
    <EmailedLink purpose="verify-email" title={TITLE} dead={DEAD}>
      {(link, deadEnd) => <Verify link={link} deadEnd={deadEnd} />}
    </EmailedLink>
  );
}

/** It waits for a press, since mail scanners open links. */
function Verify({ link, deadEnd }: { link: Link; deadEnd: ReactNode }): ReactNode {
  const { token, email } = link;
  const verify = useAction(() =>
    makeOrFindOut({
      make: () => call(publicApi.POST('/v1/auth/verify-email', { body: { token } })),
      wasMade: () => isSpent('verify-email', token),
      finish: () => undefined,
    }),
  );

  if (verify.done) {
    return (
      <Screen
        root
        title={TITLE}
        footer={<Button label="Continue" onPress={() => router.replace('/')} />}
      >
        <Done title="Email verified" message="You can carry on here, or back in the app." />
      </Screen>
    );
  }
  if (isRefusal(verify.error, 'link_unusable')) return deadEnd;
  return (
    <Screen root title={TITLE} footer={<SubmitButton label="Verify email" action={verify} />}>
      <EmptyState
        icon={Mail}
        look="accent"
        title="Did you open this account?"
        message={`If you did, verify that ${email} is yours. If not, just close this page.`}
      />
    </Screen>
  );
}
