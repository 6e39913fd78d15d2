import escapeHtml from 'escape-html';
import Printer from 'lucide-react-native/icons/printer';
import type { ReactNode } from 'react';

import { useAction } from '../../../api';
import { savePdf } from '../../../platform/files';
import {
  Button,
  Column,
  CopyButton,
  LeaveGuard,
  Notice,
  Screen,
  SubmitButton,
  Text,
  Tile,
  useBrandName,
} from '../../../ui';

const USE =
  'If you lose your passkey or authenticator app, each code gets you in once, with your password.';

const LEAVING = {
  title: 'Have you kept your codes?',
  message: "We can't show them again.",
  label: 'Leave',
  dismissLabel: 'Stay',
};

export function RecoveryCodes({
  codes,
  onKept,
}: {
  codes: string[];
  onKept: () => void;
}): ReactNode {
  const brand = useBrandName();
  const print = useAction(() => savePdf('Recovery codes', sheetOf(brand, codes)));
  return (
    <Screen
      title="Recovery codes"
      footer={
        <>
          <SubmitButton icon={Printer} label="Print" action={print} />
          <Button kind="secondary" label="I've kept them" onPress={onKept} />
        </>
      }
    >
      <LeaveGuard unsaved question={LEAVING} />
      <Notice tone="warning" message="Print or save these now. We can't show them again." />
      <Text tone="muted">{USE}</Text>
      <Tile gap="sm">
        <Column gap="sm">
          {codes.map((code) => (
            <Text key={code} selectable variant="label" align="center" maxFontSizeMultiplier={1.2}>
              {code}
            </Text>
          ))}
        </Column>
        <CopyButton label="Copy codes" text={codes.join('\n')} />
      </Tile>
    </Screen>
  );
}

/** It names nobody, so whoever finds it learns nothing. */
function sheetOf(brand: string, codes: string[]): string {
  return `<!doctype html>
<html lang="en">
  <meta charset="utf-8" />
  <title>Recovery codes</title>
  <body style="font: 11pt/1.5 Helvetica, Arial, sans-serif; margin: 20mm">
    <b>${escapeHtml(brand)}</b>
    <h1 style="font-size: 18pt">Recovery codes</h1>
    <p>${USE} Cross off each one that you use.</p>
    <p style="font: 14pt/2 monospace">${codes.map((code) => encodeURI(code)).join('<br />')}</p>
  </body>
</html>`;
}
