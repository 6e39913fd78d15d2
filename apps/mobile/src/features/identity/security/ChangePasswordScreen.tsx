import { joiResolver } from '@hookform/resolvers/joi';
import { passwordChange } from '@mca/core/contract/security';
import { type ReactNode, useState } from 'react';
import { useForm } from 'react-hook-form';

import { api, call } from '../../../api';
import {
  Button,
  Column,
  ErrorNotice,
  FormField,
  PASSWORD_INPUT,
  Screen,
  useGoBack,
  useSubmit,
} from '../../../ui';
import { Done } from './Done';
import { NEW_PASSWORD_FIELD } from './new-password-field';

export function ChangePasswordScreen(): ReactNode {
  const goBack = useGoBack('/security');
  const [done, setDone] = useState(false);
  const form = useForm<{ password: string; newPassword: string }>({
    resolver: joiResolver(passwordChange),
    defaultValues: { password: '', newPassword: '' },
  });
  const { submit, busy, error } = useSubmit(form, async (body) => {
    await call(api.POST('/v1/auth/change-password', { body }));
    setDone(true);
  });

  return (
    <Screen
      title="Change password"
      footer={
        <>
          <ErrorNotice error={error} />
          <Button
            needsServer={!done}
            label={done ? 'Done' : 'Save password'}
            busy={busy}
            onPress={done ? goBack : submit}
          />
        </>
      }
    >
      {done ? (
        <Done title="Password changed" message="Your other devices have been signed out." />
      ) : (
        <Column gap="xs">
          <FormField
            {...PASSWORD_INPUT}
            autoFocus
            control={form.control}
            name="password"
            label="Current password"
            onSubmitEditing={() => form.setFocus('newPassword')}
          />
          <FormField
            {...NEW_PASSWORD_FIELD}
            control={form.control}
            name="newPassword"
            onSubmitEditing={submit}
          />
        </Column>
      )}
    </Screen>
  );
}
