import { credentials } from '@mca/core/contract/auth';
import type { HeldFactors } from '@mca/core/messages';
import KeyRound from 'lucide-react-native/icons/key-round';
import { type ReactNode, useState } from 'react';

import { heldFactorsIn, isRefusal, useAction } from '../../../api';
import { passkeys } from '../../../platform/passkeys';
import { Button, Column, EMAIL_INPUT, PASSWORD_INPUT, Screen, SubmitButton } from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { SandboxBadge } from '../../operations/service';
import { provePasskey, signInChallenge } from '../factor-check';
import { FactorSheet } from '../factor-check/forms';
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
  const [halfway, setHalfway] = useState<{ typed: Credentials; held: HeldFactors }>();
  const form = useCheckedForm(credentials, { email: '', password: '' }, (typed) =>
    signIn(typed).catch((error: unknown) => {
      if (!isRefusal(error, 'second_factor_needed')) throw error;
      setHalfway({ typed, held: heldFactorsIn(error.data?.params) });
    }),
  );
  const byPasskey = useAction(async () =>
    signIn({ passkey: await provePasskey(await signInChallenge()) }),
  );

  return (
    <Screen
      root={root}
      title="Sign in"
      actions={<SandboxBadge />}
      footer={
        <>
          <SubmitButton label="Sign in" action={form} />
          {passkeys.areAvailable() && (
            <SubmitButton
              kind="secondary"
              icon={KeyRound}
              label="Use a passkey"
              action={byPasskey}
            />
          )}
        </>
      }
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
      {halfway && (
        <FactorSheet
          held={halfway.held}
          getChallenge={signInChallenge}
          onProof={(secondFactor) => signIn({ ...halfway.typed, secondFactor })}
          onClose={() => setHalfway(undefined)}
        />
      )}
    </Screen>
  );
}
