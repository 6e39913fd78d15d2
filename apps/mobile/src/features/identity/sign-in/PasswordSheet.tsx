import { joiResolver } from '@hookform/resolvers/joi';
import { passwordOnly } from '@mca/core/contract/security';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';

import {
  Button,
  ErrorNotice,
  FormField,
  PASSWORD_INPUT,
  Sheet,
  Text,
  useSubmit,
} from '../../../ui';

interface PasswordSheetProps {
  title: string;
  message: string;
  /** Names the act: "Sign out". */
  label: string;
  /** The sheet closes once this succeeds. */
  onConfirm: (password: string) => Promise<unknown>;
  onClose: () => void;
}

/** Asks for the password before something that a thief with an open phone mustn't do. */
export function PasswordSheet(props: PasswordSheetProps): ReactNode {
  const { title, message, label, onConfirm, onClose } = props;
  const form = useForm<{ password: string }>({
    resolver: joiResolver(passwordOnly),
    defaultValues: { password: '' },
  });
  const { submit, busy, error } = useSubmit(form, async ({ password }) => {
    await onConfirm(password);
    onClose();
  });

  return (
    <Sheet
      title={title}
      onClose={() => (busy ? undefined : onClose())}
      footer={
        <>
          <ErrorNotice error={error} />
          <Button label={label} busy={busy} onPress={submit} />
        </>
      }
    >
      <Text tone="muted">{message}</Text>
      <FormField
        {...PASSWORD_INPUT}
        autoFocus
        control={form.control}
        name="password"
        label="Password"
        onSubmitEditing={submit}
      />
    </Sheet>
  );
}
