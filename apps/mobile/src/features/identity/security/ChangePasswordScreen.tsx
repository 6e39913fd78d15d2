import { passwordChange } from '@mca/core/contract/security';
import { type ReactNode, useState } from 'react';

import { api, call, makeOrFindOut } from '../../../api';
import {
  Button,
  Column,
  NEW_PASSWORD_INPUT,
  PASSWORD_INPUT,
  Screen,
  SubmitButton,
  useGoBack,
} from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { opensAccount } from '../sign-in';
import { Done } from './Done';

export function ChangePasswordScreen(): ReactNode {
  const goBack = useGoBack('/security');
  const [done, setDone] = useState(false);
  const form = useCheckedForm(passwordChange, { password: '', newPassword: '' }, (body) =>
    makeOrFindOut({
      make: () => call(api.POST('/v1/auth/change-password', { body })),
      wasMade: async () => {
        const { email } = await call(api.GET('/v1/profile'));
        return opensAccount({ email, password: body.newPassword });
      },
      finish: () => setDone(true),
    }),
  );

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
