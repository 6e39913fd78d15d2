import { resetRequest } from '@mca/core/contract/security';
import MailCheck from 'lucide-react-native/icons/mail-check';
import { type ReactNode, useState } from 'react';

import { call, publicApi } from '../../../api';
import { Button, EMAIL_INPUT, Notice, Screen, SubmitButton, Text } from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { SandboxBadge, useIsSandbox } from '../../operations/service';
import { Done } from './Done';

export function ForgotPasswordScreen(): ReactNode {
  const sandbox = useIsSandbox();
  const [sentTo, setSentTo] = useState<string>();
  const form = useCheckedForm(resetRequest, { email: '' }, async (body) => {
    await call(publicApi.POST('/v1/auth/forgot-password', { body }));
    setSentTo(body.email);
  });

  if (sentTo !== undefined) {
    return (
      <Screen
        title="Reset password"
        actions={<SandboxBadge />}
        footer={<Button kind="secondary" label="Ask again" onPress={() => setSentTo(undefined)} />}
      >
        <Done
          icon={MailCheck}
          title="Check your email"
          message={`If ${sentTo} has an account, a link is on its way. It lasts 30 minutes.`}
        />
        {sandbox && (
          <Notice message="In the sandbox, the link is printed on the server's console." />
        )}
      </Screen>
    );
  }
  return (
    <Screen
      title="Reset password"
      actions={<SandboxBadge />}
      footer={<SubmitButton label="Email me a link" action={form} />}
    >
      <Text tone="muted">
        We'll email you a link to choose a new password. Using it signs out every device, so it also
        helps if you've lost your phone.
      </Text>
      <FormField
        {...EMAIL_INPUT}
        autoFocus
        form={form}
        name="email"
        label="Email"
        autoComplete="username"
        enterKeyHint="send"
        last
      />
    </Screen>
  );
}
