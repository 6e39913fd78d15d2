import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Button } from '../../../ui';
import { SignInForm } from './SignInForm';

export function SignInScreen(): ReactNode {
  return (
    <SignInForm>
      <Button
        kind="link"
        label="New here? Create an account"
        onPress={() => router.replace('/create-account')}
      />
      <Button kind="link" label="Get help" to="/sign-in-help" />
    </SignInForm>
  );
}
