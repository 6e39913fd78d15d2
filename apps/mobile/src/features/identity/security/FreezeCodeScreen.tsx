import type { Schemas } from '@mca/core/api';
import escapeHtml from 'escape-html';
import Lock from 'lucide-react-native/icons/lock';
import LogOut from 'lucide-react-native/icons/log-out';
import Pause from 'lucide-react-native/icons/pause';
import Printer from 'lucide-react-native/icons/printer';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { api, call, makeOrFindOut, useAction } from '../../../api';
import { savePdf } from '../../../platform/files';
import {
  Button,
  Column,
  dateText,
  Heading,
  LeaveGuard,
  ListRow,
  Loaded,
  Note,
  Notice,
  Screen,
  Section,
  SubmitButton,
  Text,
  Tile,
  useGoBack,
  useBrandName,
} from '../../../ui';
import { useProfile, useTimeZone } from '../profile';
import { PasswordSheet } from '../sign-in/forms';
import { useSecurity } from './queries';

export function FreezeCodeScreen(): ReactNode {
  const security = useSecurity();
  const profile = useProfile();
  const zone = useTimeZone();
  const [asking, setAsking] = useState(false);
  // Kept out of the query cache, which is saved on the device.
  const [made, setMade] = useState<Schemas['FreezeCode']>();
  const [isLost, setLost] = useState(false);
  const label = security.data?.freezeCodeCreatedAt ? 'Make a new code' : 'Make my code';

  function make(password: string): Promise<void> {
    const before = security.data?.freezeCodeCreatedAt;
    let code: Schemas['FreezeCode'] | undefined;
    return makeOrFindOut({
      make: async () => (code = await call(api.POST('/v1/freeze-code', { body: { password } }))),
      wasMade: async () => (await call(api.GET('/v1/security'))).freezeCodeCreatedAt !== before,
      finish: () => {
        setMade(code);
        setLost(code === undefined);
        setAsking(false);
        void security.refetch();
        void profile.refetch();
      },
    });
  }

  if (made) return <NewCode {...made} />;
  return (
    <Screen
      title="Freeze code"
      footer={
        <>
          {isLost && (
            <Notice
              tone="warning"
              message="A new code was made, but it never reached this device. Any earlier code has stopped working, so make another."
            />
          )}
          <Button
            needsServer
            label={label}
            disabled={!security.data}
            onPress={() => setAsking(true)}
          />
        </>
      }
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
        <ListRow icon={Lock} title="Locks your card" />
        <ListRow icon={Pause} title="Pauses payments" />
        <ListRow icon={LogOut} title="Signs out every device" />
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

const LEAVING = {
  title: 'Have you kept your code?',
  message: "We can't show it again, and any earlier code has stopped working.",
  label: 'Leave anyway',
  dismissLabel: 'Back to the code',
};

function NewCode(made: Schemas['FreezeCode']): ReactNode {
  const [kept, setKept] = useState(false);
  // The guard has to be down before the screen can close.
  const close = useEffectEvent(useGoBack('/security'));
  useEffect(() => {
    if (kept) close();
  }, [kept]);
  const brand = useBrandName();
  const print = useAction(() => savePdf('Freeze code', freezeSheet(brand, made)));
  // Two even lines of three groups.
  const lines = made.code.replace(/^(.{14})-/, '$1\n');
  return (
    <Screen
      title="Freeze code"
      footer={
        <>
          <SubmitButton icon={Printer} label="Print" action={print} />
          <Button kind="secondary" label="I've kept it" onPress={() => setKept(true)} />
        </>
      }
    >
      <Notice tone="warning" message="Print this or write it down now. We can't show it again." />
      <Tile gap="md">
        <Note align="center">In any browser, go to</Note>
        <Text selectable variant="strong" align="center">
          {made.url}
        </Text>
        <Note align="center">and enter</Note>
        <Text selectable variant="title" align="center" maxFontSizeMultiplier={1}>
          {lines}
        </Text>
      </Tile>
      <Text tone="muted">
        Keep it apart from your phone, such as with your passport. Resetting your password ends a
        freeze and uses up the code.
      </Text>
      <LeaveGuard unsaved={!kept} question={LEAVING} />
    </Screen>
  );
}

/** A card to print. It names nobody, so whoever finds it learns nothing. */
function freezeSheet(brand: string, { code, url }: Schemas['FreezeCode']): string {
  return `<!doctype html>
<html lang="en">
  <meta charset="utf-8" />
  <title>Freeze code</title>
  <body style="font: 11pt/1.5 Helvetica, Arial, sans-serif; color: #0E1B26">
    <div style="width: 120mm; margin: 20mm auto; padding: 8mm; border: 1pt dashed #7A8893; border-radius: 4mm">
      <b>${escapeHtml(brand)}</b>
      <h1 style="margin: 2mm 0; font-size: 18pt">Lost your phone?</h1>
      <p>In any browser, go to <b>${encodeURI(url)}</b> and enter:</p>
      <p style="font: bold 16pt monospace">${encodeURI(code)}</p>
      <p>It locks your card, pauses payments and signs out every device. It can't read or unlock anything. Resetting your password ends the freeze and uses up this code, so print a new one then.</p>
    </div>
  </body>
</html>`;
}
