import { NOTIFICATION_KINDS, OPTIONAL_KINDS } from '@mca/core/contract/notification-kinds';
import type { ReactNode } from 'react';

import { Note, Section } from '../../../ui';
import { useCardAvailable } from '../../operations/service';
import { ChoiceSwitch } from './ChoiceSwitch';
import type { Channels } from './queries';

export function KindRows({ channels }: { channels: Channels }): ReactNode {
  const cardAvailable = useCardAvailable();
  const chosen: Record<string, boolean | undefined> = channels.kinds ?? {};
  const offered = OPTIONAL_KINDS.filter((kind) => cardAvailable || !kind.startsWith('card_'));
  return (
    <Section title="What you hear about">
      <Note>You always hear about failures, returns, declines and your account's security.</Note>
      {offered.map((kind) => {
        const { choice = '', email } = NOTIFICATION_KINDS[kind];
        return (
          <ChoiceSwitch
            key={kind}
            title={choice}
            subtitle={email === 'never' ? 'Never by email' : undefined}
            on={chosen[kind] !== false}
            toChange={(on) => ({ kinds: { [kind]: on } })}
          />
        );
      })}
    </Section>
  );
}
