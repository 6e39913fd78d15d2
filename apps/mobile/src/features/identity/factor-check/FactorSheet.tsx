import type { Schemas } from '@mca/core/api';
import { codeOnly } from '@mca/core/contract/factor-proofs';
import type { HeldFactors } from '@mca/core/messages';
import KeyRound from 'lucide-react-native/icons/key-round';
import { type ReactNode, useState } from 'react';

import { useAction } from '../../../api';
import { passkeys } from '../../../platform/passkeys';
import { Button, Sheet, SubmitButton, Text } from '../../../ui';
import { FormField, useCheckedForm } from '../../../ui/forms';
import { CODE_INPUT } from './code-input';
import { provePasskey } from './passkey';

type Way = 'passkey' | 'authenticator' | 'recovery';

const WORDS: Record<Way, { ask: string; link: string }> = {
  passkey: {
    ask: 'Your device will ask for your fingerprint, face or screen lock.',
    link: 'Use a passkey',
  },
  authenticator: {
    ask: 'Enter the six digits that your authenticator app shows.',
    link: 'Use your authenticator app',
  },
  recovery: {
    ask: "Enter one of the codes that you kept. If you've lost those too, contact support: getting back in takes 72 hours.",
    link: 'Use a recovery code',
  },
};

interface FactorSheetProps {
  held: HeldFactors;
  getChallenge: () => Promise<Schemas['PasskeyChallenge']>;
  onProof: (proof: Schemas['FactorProof']) => Promise<unknown>;
  onClose: () => void;
}

/** Asks for whichever second factor the user has to hand, the easiest first. */
export function FactorSheet({ held, getChallenge, onProof, onClose }: FactorSheetProps): ReactNode {
  const offered = { ...held, passkey: held.passkey && passkeys.areAvailable(), recovery: true };
  const ways = (Object.keys(WORDS) as Way[]).filter((each) => offered[each]);
  const [way, setWay] = useState(ways[0] ?? 'recovery');
  const form = useCheckedForm(codeOnly, { code: '' }, (proof) => onProof(proof));
  const byPasskey = useAction(
    async () => onProof({ passkey: await provePasskey(await getChallenge()) }),
    { readsOnly: true },
  );
  const busy = form.busy || byPasskey.busy;

  function choose(other: Way): void {
    form.reset();
    setWay(other);
  }

  return (
    <Sheet
      title="Confirm it's you"
      onClose={() => (busy ? undefined : onClose())}
      footer={
        <>
          {way === 'passkey' ? (
            <SubmitButton icon={KeyRound} label="Use your passkey" action={byPasskey} />
          ) : (
            <SubmitButton label="Continue" action={form} />
          )}
          {ways
            .filter((other) => other !== way)
            .map((other) => (
              <Button
                key={other}
                kind="link"
                label={WORDS[other].link}
                disabled={busy}
                onPress={() => choose(other)}
              />
            ))}
          {held.passkey && passkeys.moveToLocalhost && (
            <Button
              kind="link"
              label="Use a passkey at localhost"
              onPress={passkeys.moveToLocalhost}
            />
          )}
        </>
      }
    >
      <Text tone="muted">{WORDS[way].ask}</Text>
      {way === 'authenticator' && (
        <FormField {...CODE_INPUT} autoFocus form={form} name="code" label="Code" last />
      )}
      {way === 'recovery' && (
        <FormField
          autoFocus
          autoCapitalize="characters"
          autoComplete="off"
          autoCorrect={false}
          form={form}
          name="code"
          label="Recovery code"
          last
        />
      )}
    </Sheet>
  );
}
