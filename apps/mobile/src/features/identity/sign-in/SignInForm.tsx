import { joiResolver } from '@hookform/resolvers/joi';
import { credentials } from '@mca/core/contract/auth';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';

import {
  Button,
  Column,
  EMAIL_INPUT,
  ErrorNotice,
  FormField,
  PASSWORD_INPUT,
  Screen,
  useSubmit,
} from '../../../ui';
import { SandboxBadge } from '../../operations/service';
import { type Credentials, signIn } from './sign-in';

interface SignInFormProps {
  /** With nothing behind it, as at the biometric gate. */
  root?: boolean;
  /** Says why, above the fields. */
  notice?: ReactNode;
  /** The other ways on. */
  children: ReactNode;
}

export function SignInForm({ root = false, notice, children }: SignInFormProps): ReactNode {
  const form = useForm<Credentials>({
    resolver: joiResolver(credentials),
    defaultValues: { email: '', password: '' },
  });
  const { submit, busy, error } = useSubmit(form, signIn);

  return (
    <Screen
      root={root}
      title="Sign in"
      actions={<SandboxBadge />}
      footer={
        <>
          <ErrorNotice error={error} />
          <Button label="Sign in" busy={busy} onPress={submit} />
        </>
      }
    >
      {notice}
      <Column gap="xs">
        <FormField
          {...EMAIL_INPUT}
          autoFocus={!root}
          control={form.control}
          name="email"
          label="Email"
          autoComplete="username"
          onSubmitEditing={() => form.setFocus('password')}
        />
        <FormField
          {...PASSWORD_INPUT}
          control={form.control}
          name="password"
          label="Password"
          enterKeyHint="go"
          onSubmitEditing={submit}
        />
        <Button
          kind="link"
          label="Forgot your password?"
          onPress={() => router.navigate('/forgot-password')}
        />
        {children}
      </Column>
    </Screen>
  );
}
