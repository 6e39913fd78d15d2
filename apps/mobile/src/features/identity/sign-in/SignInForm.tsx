import { credentials } from '@mca/core/contract/auth';
import type { ReactNode } from 'react';

import {
  Button,
  Column,
  EMAIL_INPUT,
  FormField,
  PASSWORD_INPUT,
  Screen,
  SubmitButton,
  useCheckedForm,
} from '../../../ui';
import { SandboxBadge } from '../../operations/service';
import { signIn } from './sign-in';

interface SignInFormProps {
  /** With nothing behind it, as at the biometric gate. */
  root?: boolean;
  /** Says why, above the fields. */
  notice?: ReactNode;
  /** The other ways on. */
  children: ReactNode;
}

export function SignInForm({ root = false, notice, children }: SignInFormProps): ReactNode {
  const form = useCheckedForm(credentials, { email: '', password: '' }, (typed) => signIn(typed));

  return (
    <Screen
      root={root}
      title="Sign in"
      actions={<SandboxBadge />}
      footer={<SubmitButton label="Sign in" action={form} />}
    >
      {notice}
      <Column gap="xs">
        <FormField
          {...EMAIL_INPUT}
          autoFocus={!root}
          form={form}
          name="email"
          label="Email"
          autoComplete="username"
          next="password"
        />
        <FormField
          {...PASSWORD_INPUT}
          form={form}
          name="password"
          label="Password"
          enterKeyHint="go"
          last
        />
        <Button kind="link" label="Forgot your password?" to="/forgot-password" />
        {children}
      </Column>
    </Screen>
  );
}
