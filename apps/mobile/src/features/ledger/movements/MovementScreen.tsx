import type { ReactNode } from 'react';

import { Button, Column, ErrorNotice, Locked, Screen } from '../../../ui';
import { VerifyEmailPrompt } from '../../identity/security';
import { SandboxBadge } from '../../operations/service';
import { UnansweredNotices } from './UnansweredNotices';

interface MovementScreenProps {
  title: string;
  /** Names the act: "Convert £50.00". */
  label: string;
  onSubmit: () => void;
  busy?: boolean;
  error?: Error | null;
  children: ReactNode;
}

/**
 * The frame of every form that moves money. The form is locked while it sends. Offline, it stays
 * editable and the button is off.
 */
export function MovementScreen({
  title,
  label,
  onSubmit,
  busy = false,
  error,
  children,
}: MovementScreenProps): ReactNode {
  return (
    <Screen
      title={title}
      actions={<SandboxBadge />}
      footer={
        <>
          <ErrorNotice error={error} />
          <Button needsServer label={label} busy={busy} onPress={onSubmit} />
        </>
      }
    >
      <Column gap="md">
        <VerifyEmailPrompt />
        <UnansweredNotices />
        <Locked value={busy}>{children}</Locked>
      </Column>
    </Screen>
  );
}
