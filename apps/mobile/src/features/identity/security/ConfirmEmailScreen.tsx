import { passwordOnly } from '@mca/core/contract/security';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { call, isRefusal, makeOrFindOut, publicApi } from '../../../api';
import { Button, PASSWORD_INPUT, Screen, SubmitButton, Text } from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { Done } from './Done';
import { EmailedLink, isSpent, type Link } from './EmailedLink';

const TITLE = 'New email';
const DEAD = {
  message: 'A link works once, for 24 hours. Your details show which email the account has.',
  label: 'See my details',
  path: '/details',
};

export function ConfirmEmailScreen(): ReactNode {
  return (
    <EmailedLink purpose="confirm-email" title={TITLE} dead={DEAD}>
      {(link, deadEnd) => <Confirm link={link} deadEnd={deadEnd} />}
    </EmailedLink>
  );
}

function Confirm({ link, deadEnd }: { link: Link; deadEnd: ReactNode }): ReactNode {
  const { token, email } = link;
  const [done, setDone] = useState(false);
  const form = useCheckedForm(passwordOnly, { password: '' }, ({ password }) =>
    makeOrFindOut({
      make: () => call(publicApi.POST('/v1/auth/confirm-email', { body: { token, password } })),
      wasMade: () => isSpent('confirm-email', token),
      finish: () => setDone(true),
    }),
  );

  if (done) {
    return (
      <Screen
        root
        title={TITLE}
        footer={<Button label="Continue" onPress={() => router.replace('/details')} />}
      >
        <Done title="Email changed" message={`You now sign in with ${email}.`} />
      </Screen>
    );
  }
  if (isRefusal(form.error, 'link_unusable')) return deadEnd;
  return (
    <Screen root title={TITLE} footer={<SubmitButton label="Confirm email" action={form} />}>
      <Text tone="muted">
        Enter your password to move your account to {email}. If you didn't ask for this, just close
        this page.
      </Text>
      <FormField {...PASSWORD_INPUT} autoFocus form={form} name="password" label="Password" last />
    </Screen>
  );
}
