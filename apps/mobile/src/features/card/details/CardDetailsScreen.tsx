import type { Schemas } from '@mca/core/api';
import { passwordOnly } from '@mca/core/contract/security';
import { type ReactNode, useEffect, useState } from 'react';

import { api, call } from '../../../api';
import { EmbeddedPage } from '../../../platform/EmbeddedPage';
import {
  Button,
  Column,
  Note,
  Notice,
  PASSWORD_INPUT,
  Row,
  Screen,
  SubmitButton,
  Text,
  Tile,
} from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';

type Details = Schemas['CardDetails'];

const TITLE = 'Card details';
const SHOWN_MS = 2 * 60_000;

export function CardDetailsScreen(): ReactNode {
  // Kept out of the query cache, so that they go with the screen.
  const [details, setDetails] = useState<Details>();

  useEffect(() => {
    if (!details) return undefined;
    const timer = setTimeout(() => setDetails(undefined), SHOWN_MS);
    return () => clearTimeout(timer);
  }, [details]);

  if (!details) return <Confirmation onConfirmed={setDetails} />;
  return (
    <Screen
      title={TITLE}
      footer={
        <Button kind="secondary" label="Hide details" onPress={() => setDetails(undefined)} />
      }
    >
      {details.url === undefined ? (
        <MadeUpDetails {...details} />
      ) : (
        <EmbeddedPage url={details.url} title={TITLE} height={280} />
      )}
      <Note>They hide again after two minutes. We will never ask you for them.</Note>
    </Screen>
  );
}

function Confirmation({ onConfirmed }: { onConfirmed: (details: Details) => void }): ReactNode {
  const form = useCheckedForm(
    passwordOnly,
    { password: '' },
    async (body) => onConfirmed(await call(api.POST('/v1/card/details', { body }))),
    { readsOnly: true },
  );
  return (
    <Screen title={TITLE} footer={<SubmitButton needsServer label="Show details" action={form} />}>
      <Text tone="muted">
        Enter your password to see the number, expiry and CVC for paying online.
      </Text>
      <FormField {...PASSWORD_INPUT} autoFocus form={form} name="password" label="Password" last />
    </Screen>
  );
}

function MadeUpDetails({ number = '', expiry = '', cvc = '' }: Details): ReactNode {
  return (
    <>
      <Tile gap="lg">
        <Figure label="Card number" value={number.replace(/(\d{4})(?=\d)/g, '$1 ')} />
        <Row gap="xl">
          <Figure label="Expiry" value={expiry} />
          <Figure label="CVC" value={cvc} />
        </Row>
      </Tile>
      <Notice message="This is a sandbox card. Its number is made up, and no shop will take it." />
    </>
  );
}

function Figure({ label, value }: { label: string; value: string }): ReactNode {
  return (
    <Column gap="xs">
      <Note>{label}</Note>
      <Text selectable variant="heading">
        {value}
      </Text>
    </Column>
  );
}
