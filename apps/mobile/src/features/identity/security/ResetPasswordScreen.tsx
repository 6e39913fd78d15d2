import { newPassword } from '@mca/core/contract/auth';
import { object } from '@mca/core/contract/fields';
import { router } from 'expo-router';
import Snowflake from 'lucide-react-native/icons/snowflake';
import { type ReactNode, useState } from 'react';

import { call, isRefusal, makeOrFindOut, publicApi, useSession } from '../../../api';
import { Button, NEW_PASSWORD_INPUT, Notice, Screen, SubmitButton, Text } from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { Done } from './Done';
import { EmailedLink, forgetSessionOf, isSpent, type Link } from './EmailedLink';

const TITLE = 'New password';
const DEAD = {
  message:
    'A link works once, for 30 minutes. If you have just used it, sign in with your new password.',
  label: 'Get a new link',
  path: '/forgot-password',
};
const schema = object({ password: newPassword });

export function ResetPasswordScreen(): ReactNode {
  return (
    <EmailedLink purpose="reset-password" title={TITLE} dead={DEAD}>
      {(link, deadEnd) => <Reset link={link} deadEnd={deadEnd} />}
    </EmailedLink>
  );
}

function Reset({ link, deadEnd }: { link: Link; deadEnd: ReactNode }): ReactNode {
  const { token, email } = link;
  const [done, setDone] = useState(false);
  const form = useCheckedForm(schema, { password: '' }, ({ password }) =>
    makeOrFindOut({
      make: () => call(publicApi.POST('/v1/auth/reset-password', { body: { token, password } })),
      wasMade: () => isSpent('reset-password', token),
      finish: () => forgetSessionOf(link).then(() => setDone(true)),
    }),
  );

  if (done) return <Changed {...link} />;
  if (isRefusal(form.error, 'link_unusable')) return deadEnd;
  return (
    <Screen root title={TITLE} footer={<SubmitButton label="Save password" action={form} />}>
      <Text variant="strong">For {email}</Text>
      <Text tone="muted">
        This signs that account out of every device. To keep your money safe, payments to new or
        changed bank details are then paused for 24 hours.
      </Text>
      <FormField {...NEW_PASSWORD_INPUT} autoFocus form={form} name="password" last />
    </Screen>
  );
}

function Changed({ email, frozen }: Link): ReactNode {
  const someoneElseIsHere = useSession(({ session }) => session !== null);
  const [label, path] = someoneElseIsHere ? ['Done', '/'] : ['Sign in', '/sign-in'];
  return (
    <Screen
      root
      title={TITLE}
      footer={<Button label={label} onPress={() => router.replace(path)} />}
    >
      <Done title="Password changed" message={`${email} is signed out of every device.`} />
      {frozen && (
        <Notice
          tone="warning"
          icon={Snowflake}
          message="The freeze is over, and any freeze code that you printed is used up."
          detail="Sign in and print a new one. Your card stays locked until you unlock it."
        />
      )}
      {someoneElseIsHere && <Notice message="Another account is still signed in here." />}
    </Screen>
  );
}
