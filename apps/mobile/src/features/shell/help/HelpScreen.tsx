import type { ReactNode } from 'react';

import {
  Button,
  Column,
  dateTimeText,
  Loaded,
  Note,
  Screen,
  Section,
  Text,
  Tile,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { USING_THE_ACCOUNT } from './common-questions';
import { Firm } from './Firm';
import { useSupportMessages } from './queries';
import { Questions } from './Questions';

export function HelpScreen(): ReactNode {
  return (
    <Screen title="Help" footer={<Button label="Write to support" to="/help/write" />}>
      <Questions questions={USING_THE_ACCOUNT} />
      <SentMessages />
      <Firm />
    </Screen>
  );
}

function SentMessages(): ReactNode {
  const timeZone = useTimeZone();
  return (
    <Loaded inline query={useSupportMessages()} skeleton={<></>}>
      {(messages) =>
        messages.length > 0 && (
          <Section title="Your messages">
            <Column gap="sm">
              {messages.map(({ id, text, createdAt }) => (
                <Tile key={id} gap="xs">
                  <Note>{dateTimeText(createdAt, timeZone)}</Note>
                  <Text selectable>{text}</Text>
                </Tile>
              ))}
            </Column>
          </Section>
        )
      }
    </Loaded>
  );
}
