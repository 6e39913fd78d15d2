import Lock from 'lucide-react-native/icons/lock';
import LockOpen from 'lucide-react-native/icons/lock-open';
import type { ReactNode } from 'react';

import { useOnline } from '../../../api';
import { Column, Notice, SwitchRow, useAnnouncement } from '../../../ui';
import type { Card } from './queries';
import { type CardStatus, useCardStatus, useSafeMode } from './safe-mode';

const MEANINGS: Readonly<Record<CardStatus, string>> = {
  active: 'Lock your card at once, and unlock it whenever you like',
  locked: 'New purchases are declined. You can still move money.',
  checking: 'Checking your card. It may be live.',
};

export function SafeModeSwitch({ card }: { card: Card }): ReactNode {
  const online = useOnline();
  const status = useCardStatus(card);
  const { on, changing, problem, set } = useSafeMode(card);
  const progress = on ? 'Locking…' : 'Unlocking…';
  useAnnouncement(status === 'checking' ? undefined : `Card ${status}`);

  return (
    <Column gap="sm">
      <SwitchRow
        icon={status === 'locked' ? Lock : LockOpen}
        title="Safe mode"
        subtitle={changing ? progress : MEANINGS[status]}
        value={on}
        disabled={!online}
        onChange={set}
      />
      {problem !== undefined && <Notice tone="negative" message={problem} />}
    </Column>
  );
}
