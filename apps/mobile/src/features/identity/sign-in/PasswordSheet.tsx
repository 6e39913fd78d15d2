import { passwordOnly } from '@mca/core/contract/security';
import type { ReactNode } from 'react';

import { PASSWORD_INPUT, Sheet, SubmitButton, Text } from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';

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
  const form = useCheckedForm(passwordOnly, { password: '' }, async ({ password }) => {
    await onConfirm(password);
    onClose();
  });

  return (
    <Sheet
      title={title}
      onClose={() => (form.busy ? undefined : onClose())}
      footer={<SubmitButton label={label} action={form} />}
    >
      <Text tone="muted">{message}</Text>
      <FormField {...PASSWORD_INPUT} autoFocus form={form} name="password" label="Password" last />
    </Sheet>
  );
}
