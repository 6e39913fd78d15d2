import { passwordChange } from '@mca/core/contract/security';
import { type ReactNode, useState } from 'react';

import { api, call } from '../../../api';
import {
  Button,
  Column,
  FormField,
  NEW_PASSWORD_INPUT,
  PASSWORD_INPUT,
  Screen,
  SubmitButton,
  useCheckedForm,
  useGoBack,
} from '../../../ui';
import { Done } from './Done';

export function ChangePasswordScreen(): ReactNode {
  const goBack = useGoBack('/security');
  const [done, setDone] = useState(false);
  const form = useCheckedForm(passwordChange, { password: '', newPassword: '' }, async (body) => {
    await call(api.POST('/v1/auth/change-password', { body }));
    setDone(true);
  });

  if (done) {
    return (
      <Screen title="Change password" footer={<Button label="Done" onPress={goBack} />}>
        <Done title="Password changed" message="Your other devices have been signed out." />
      </Screen>
    );
  }
  return (
    <Screen
      title="Change password"
      footer={<SubmitButton needsServer label="Save password" action={form} />}
    >
      <Column gap="xs">
        <FormField
          {...PASSWORD_INPUT}
          autoFocus
          form={form}
          name="password"
          label="Current password"
          next="newPassword"
        />
        <FormField {...NEW_PASSWORD_INPUT} form={form} name="newPassword" last />
      </Column>
    </Screen>
  );
}
