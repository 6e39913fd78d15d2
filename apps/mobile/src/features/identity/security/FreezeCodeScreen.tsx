import type { Schemas } from '@mca/core/api';
import Lock from 'lucide-react-native/icons/lock';
import LogOut from 'lucide-react-native/icons/log-out';
import Pause from 'lucide-react-native/icons/pause';
import Printer from 'lucide-react-native/icons/printer';
import { type ReactNode, useState } from 'react';

import { api, call, useAction } from '../../../api';
import { savePdf } from '../../../platform/files';
import {
  Avatar,
  Button,
  Column,
  dateText,
  ErrorNotice,
  Heading,
  ListRow,
  Loaded,
  Notice,
  Screen,
  Section,
  Text,
  Tile,
  useGoBack,
} from '../../../ui';
import { useTimeZone } from '../profile';
import { PasswordSheet } from '../sign-in';
import { freezeSheet } from './freeze-sheet';
import { useSecurity } from './queries';

export function FreezeCodeScreen(): ReactNode {
  const security = useSecurity();
  const zone = useTimeZone();
  const [asking, setAsking] = useState(false);
  // Kept out of the query cache, which is saved on the device.
  const [made, setMade] = useState<Schemas['FreezeCode']>();
  const label = security.data?.freezeCodeCreatedAt ? 'Make a new code' : 'Make my code';

  async function make(password: string): Promise<void> {
    setMade(await call(api.POST('/v1/freeze-code', { body: { password } })));
    void security.refetch();
  }

  if (made) return <NewCode {...made} />;
  return (
    <Screen
      title="Freeze code"
      footer={<Button needsServer label={label} onPress={() => setAsking(true)} />}
    >
      <Column gap="sm">
        <Heading variant="title" maxFontSizeMultiplier={1.4}>
          Stop everything from any browser
        </Heading>
        <Text tone="muted">
          Print a code and keep it apart from your phone. It can&apos;t read or unlock anything.
        </Text>
      </Column>
      <Section title="What it does">
        <ListRow leading={<Avatar of={Lock} />} title="Locks your card" />
        <ListRow leading={<Avatar of={Pause} />} title="Pauses payments" />
        <ListRow leading={<Avatar of={LogOut} />} title="Signs out every device" />
      </Section>
      <Loaded inline query={security} skeleton={<></>}>
        {({ freezeCodeCreatedAt: madeAt }) =>
          madeAt !== null && (
            <Notice
              message={`You made a code on ${dateText(madeAt, zone)}. A new one takes its place.`}
            />
          )
        }
      </Loaded>
      {asking && (
        <PasswordSheet
          title="Freeze code"
          message="The code is shown only once, so have a printer or a pen ready."
          label={label}
          onConfirm={make}
          onClose={() => setAsking(false)}
        />
      )}
    </Screen>
  );
}

function NewCode(made: Schemas['FreezeCode']): ReactNode {
  const goBack = useGoBack('/security');
  const print = useAction(() => savePdf('Freeze code', freezeSheet(made)));
  // Two even lines of three groups.
  const lines = made.code.replace(/^(.{14})-/, '$1\n');
  return (
    <Screen
      title="Freeze code"
      footer={
        <>
          <ErrorNotice error={print.error} />
          <Button icon={Printer} label="Print" busy={print.busy} onPress={print.run} />
          <Button kind="secondary" label="I've kept it" onPress={goBack} />
        </>
      }
    >
      <Notice tone="warning" message="Print this or write it down now. We can't show it again." />
      <Tile gap="md">
        <Text variant="small" tone="muted" align="center">
          In any browser, go to
        </Text>
        <Text selectable variant="strong" align="center">
          {made.url}
        </Text>
        <Text variant="small" tone="muted" align="center">
          and enter
        </Text>
        <Text selectable variant="title" align="center" maxFontSizeMultiplier={1}>
          {lines}
        </Text>
      </Tile>
      <Text tone="muted">
        Keep it apart from your phone, such as with your passport. Resetting your password ends a
        freeze.
      </Text>
    </Screen>
  );
}
