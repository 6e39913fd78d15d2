import { type Cure, UNLOCK_CARD } from '@mca/core/messages';
import { type ComponentType, createContext, createElement, type ReactNode, use } from 'react';

import { Button, Column } from '../../../ui';
import { openPath } from './open-alert';

/** The card's own button for leaving safe mode. The layout passes it in, as the card comes later. */
export const UnlockButtonContext = createContext<ComponentType<{ label: string }> | null>(null);

/** Puts right what a notification is about, or opens the form that does. */
export function CureButton({ cure, onLeave }: { cure: Cure; onLeave?: () => void }): ReactNode {
  const { label, link } = cure;
  const unlockButton = use(UnlockButtonContext);
  if (unlockButton && link === UNLOCK_CARD.link) {
    return (
      <Column gap="sm" aria-live="polite">
        {createElement(unlockButton, { label })}
      </Column>
    );
  }

  function open(): void {
    onLeave?.();
    openPath(link);
  }
  return <Button kind="secondary" label={label} onPress={open} />;
}
