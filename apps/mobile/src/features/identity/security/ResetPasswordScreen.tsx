import { newPassword } from '@mca/core/contract/auth';
import { object } from '@mca/core/contract/fields';
import { router } from 'expo-router';
import Unlink from 'lucide-react-native/icons/unlink';
import { type ReactNode, useState } from 'react';

import { call, currentSession, isRefusal, publicApi } from '../../../api';
import {
  Button,
  EmptyState,
  FormField,
  NEW_PASSWORD_INPUT,
  Screen,
  SubmitButton,
  Text,
  useCheckedForm,
} from '../../../ui';
import { signOut } from '../sign-in';
import { Done } from './Done';
import { useLinkToken } from './use-link-token';

const TITLE = 'New password';
const schema = object({ password: newPassword });

export function ResetPasswordScreen(): ReactNode {
  const token = useLinkToken();
  return <Reset key={token} token={token} />;
}

function Reset({ token }: { token: string }): ReactNode {
  const [done, setDone] = useState(false);
  const form = useCheckedForm(schema, { password: '' }, async ({ password }) => {
    await call(publicApi.POST('/v1/auth/reset-password', { body: { token, password } }));
    if (currentSession()) await signOut();
    setDone(true);
  });

  if (done) {
    return (
      <Screen
        root
        title={TITLE}
        footer={<Button label="Sign in" onPress={() => router.replace('/sign-in')} />}
      >
        <Done
          title="Password changed"
          message="Every device is signed out. If you froze your account it is open again, and your card stays locked until you unlock it."
        />
      </Screen>
    );
  }
  if (token === '' || isRefusal(form.error, 'link_unusable')) {
    return (
      <Screen
        root
        title={TITLE}
        footer={
          <Button label="Get a new link" onPress={() => router.replace('/forgot-password')} />
        }
      >
        <EmptyState
          icon={Unlink}
          look="warning"
          title="This link no longer works"
          message="A link works once, for 30 minutes. If you have just used it, sign in with your new password."
        />
      </Screen>
    );
  }
  return (
    <Screen root title={TITLE} footer={<SubmitButton label="Save password" action={form} />}>
      <Text tone="muted">
        This signs out every device. To keep your money safe, payments to new or changed bank
        details are then paused for 24 hours.
      </Text>
      <FormField {...NEW_PASSWORD_INPUT} autoFocus form={form} name="password" last />
    </Screen>
  );
}
