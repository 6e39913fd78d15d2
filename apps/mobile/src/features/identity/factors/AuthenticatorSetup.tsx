import type { Schemas } from '@mca/core/api';
import { codeOnly } from '@mca/core/contract/factor-proofs';
import { type ReactNode, useState } from 'react';

import {
  Button,
  Column,
  CopyButton,
  Note,
  QrCode,
  Screen,
  SubmitButton,
  Text,
  Tile,
} from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { CODE_INPUT, type Factors } from '../factor-check';
import { addAuthenticator, type OnAdded } from './adding';

interface AuthenticatorSetupProps {
  setup: Schemas['AuthenticatorSetup'];
  factors: Factors;
  onAdded: OnAdded;
  onCancel: () => void;
}

export function AuthenticatorSetup(props: AuthenticatorSetupProps): ReactNode {
  const { setup, onAdded, onCancel } = props;
  const [before] = useState(props.factors);
  const form = useCheckedForm(codeOnly, { code: '' }, ({ code }) =>
    addAuthenticator(before, code, onAdded),
  );
  // Two even lines of four groups.
  const key = setup.secret.replace(/(.{4})(?!$)/g, '$1 ').replace(/^(.{19}) /, '$1\n');

  return (
    <Screen
      title="Authenticator app"
      footer={
        <>
          <SubmitButton needsServer label="Turn on" action={form} />
          <Button kind="link" label="Cancel" disabled={form.busy} onPress={onCancel} />
        </>
      }
    >
      <Text tone="muted">Scan this with any authenticator app, then enter the code it shows.</Text>
      <Tile gap="md">
        <QrCode text={setup.uri} label="QR code for your authenticator app" />
        <Column gap="xs">
          <Note align="center">Or give the app this key</Note>
          <Text selectable variant="strong" align="center">
            {key}
          </Text>
          <CopyButton label="Copy key" text={setup.secret} />
        </Column>
      </Tile>
      <FormField {...CODE_INPUT} form={form} name="code" label="Code" last />
    </Screen>
  );
}
