import type { Schemas } from '@mca/core/api';
import { cureForDecline } from '@mca/core/messages';
import type { ReactNode } from 'react';

import { Button, Notice } from '../../../ui';
import { CureButton } from '../../notifications/inbox';
import { type Card, useCard } from './queries';
import { useSafeMode } from './safe-mode';

/** Shows nothing unless it is a declined purchase that the holder can put right. */
export function DeclineCure({ transaction }: { transaction: Schemas['Transaction'] }): ReactNode {
  const { type, status, statusMessage } = transaction;
  const isDecline = type === 'card_spend' && status === 'failed';
  const cure = isDecline && cureForDecline(statusMessage);
  return cure ? <CureButton cure={cure} /> : null;
}

export function UnlockButton({ label }: { label: string }): ReactNode {
  const card = useCard().data;
  return card ? <Unlock card={card} label={label} /> : null;
}

function Unlock({ card, label }: { card: Card; label: string }): ReactNode {
  const { changing, problem, set } = useSafeMode(card);
  if (card.state === 'active') return <Notice message="Safe mode is off." />;
  return (
    <>
      <Button
        kind="secondary"
        label={label}
        busy={changing}
        onlineOnly
        onPress={() => set(false)}
      />
      {problem !== undefined && <Notice tone="negative" message={problem} />}
    </>
  );
}
