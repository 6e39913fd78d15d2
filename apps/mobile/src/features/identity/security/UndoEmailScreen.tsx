import { router } from 'expo-router';
import Undo2 from 'lucide-react-native/icons/undo-2';
import type { ReactNode } from 'react';

import { call, isRefusal, makeOrFindOut, publicApi, useAction } from '../../../api';
import { Button, EmptyState, Screen, SubmitButton } from '../../../ui';
import { Done } from './Done';
import { EmailedLink, forgetSessionOf, isSpent, type Link } from './EmailedLink';

const TITLE = 'Undo the change';
const DEAD = {
  message:
    'A link works once, for 7 days. If you have used it, reset your password to reopen the account. Otherwise contact support.',
  label: 'Reset password',
  path: '/forgot-password',
};

export function UndoEmailScreen(): ReactNode {
  return (
    <EmailedLink purpose="undo-email" title={TITLE} dead={DEAD}>
      {(link, deadEnd) => <Undo link={link} deadEnd={deadEnd} />}
    </EmailedLink>
  );
}

/** It waits for a press, since mail scanners open links. */
function Undo({ link, deadEnd }: { link: Link; deadEnd: ReactNode }): ReactNode {
  const { token, email } = link;
  const undo = useAction(() =>
    makeOrFindOut({
      make: () => call(publicApi.POST('/v1/auth/undo-email', { body: { token } })),
      wasMade: () => isSpent('undo-email', token),
      finish: () => forgetSessionOf(link),
    }),
  );

  if (undo.done) {
    return (
      <Screen
        root
        title={TITLE}
        footer={
          <Button label="Reset password" onPress={() => router.replace('/forgot-password')} />
        }
      >
        <Done
          title="Your email is back"
          message={`The account uses ${email} again, and every device is signed out. It stays frozen until you reset your password.`}
        />
      </Screen>
    );
  }
  if (isRefusal(undo.error, 'link_unusable')) return deadEnd;
  return (
    <Screen root title={TITLE} footer={<SubmitButton label="Undo and freeze" action={undo} />}>
      <EmptyState
        icon={Undo2}
        look="warning"
        title="Did someone else change your email?"
        message={`Undoing it brings the account back to ${email}, locks the card and signs out every device. You then choose a new password.`}
      />
    </Screen>
  );
}
