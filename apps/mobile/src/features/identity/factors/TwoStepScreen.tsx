import type { Schemas } from '@mca/core/api';
import { type ReactNode, useState } from 'react';

import { api, call } from '../../../api';
import { Button, Loaded, Notice, Screen, Text } from '../../../ui';
import { FactorNotices, type Factors, hasFactor, useFactors } from '../factor-check';
import { PasswordSheet } from '../sign-in/forms';
import { addPasskey, type OnAdded } from './adding';
import { AuthenticatorSetup } from './AuthenticatorSetup';
import { type Addition, FactorList } from './FactorList';
import { RecoveryCodes } from './RecoveryCodes';

const ASKING: Record<Addition, { title: string; message: string }> = {
  passkey: {
    title: 'Add a passkey',
    message: 'Enter your password, and your device will then offer to save a passkey.',
  },
  authenticator: {
    title: 'Add an authenticator app',
    message: 'Enter your password, and have the app ready.',
  },
  codes: {
    title: 'New recovery codes',
    message: 'Your old codes will stop working. The new ones are shown only once.',
  },
};

/** Secrets stay in this state, out of the query cache. */
type Stage =
  | { name: 'list'; asking?: Addition; outcome?: 'added' | 'codes_lost' }
  | { name: 'setup'; setup: Schemas['AuthenticatorSetup'] }
  | { name: 'codes'; codes: string[]; outcome?: 'added' };

export function TwoStepScreen(): ReactNode {
  const factors = useFactors();
  const [stage, setStage] = useState<Stage>({ name: 'list' });
  const showList = (): void => setStage({ name: 'list' });

  const onAdded: OnAdded = (codes) => {
    void factors.refetch();
    if (codes?.length) setStage({ name: 'codes', codes, outcome: 'added' });
    else setStage({ name: 'list', outcome: codes ? 'added' : 'codes_lost' });
  };

  async function begin(addition: Addition, before: Factors, password: string): Promise<void> {
    const request = { body: { password } };
    if (addition === 'passkey') {
      await addPasskey(before, password, onAdded);
    } else if (addition === 'authenticator') {
      setStage({ name: 'setup', setup: await call(api.POST('/v1/security/totp', request)) });
    } else {
      const { recoveryCodes } = await call(api.POST('/v1/security/recovery-codes', request));
      void factors.refetch();
      setStage({ name: 'codes', codes: recoveryCodes });
    }
  }

  if (stage.name === 'codes') {
    const { codes, outcome } = stage;
    return <RecoveryCodes codes={codes} onKept={() => setStage({ name: 'list', outcome })} />;
  }
  if (stage.name === 'setup' && factors.data) {
    const { setup } = stage;
    return (
      <AuthenticatorSetup
        setup={setup}
        factors={factors.data}
        onAdded={onAdded}
        onCancel={showList}
      />
    );
  }
  const { asking, outcome } = stage.name === 'list' ? stage : {};
  return (
    <Screen title="Two-step sign-in" onRefresh={factors.refetch}>
      <Text tone="muted">
        With a passkey or an authenticator app, your password alone can't sign in or add a payee.
      </Text>
      <FactorNotices linked={false} />
      <Loaded query={factors}>
        {(held) => (
          <>
            {outcome === 'added' && hasFactor(held) && (
              <Notice
                tone="positive"
                message="Added. Any other devices stay signed in."
                action={<Button kind="link" label="Review" to="/security/devices" />}
              />
            )}
            {outcome === 'codes_lost' && (
              <Notice
                tone="warning"
                message="It was added, but its recovery codes didn't reach you. Make new ones below."
              />
            )}
            <FactorList
              factors={held}
              onAdd={(addition) => setStage({ name: 'list', asking: addition })}
            />
            {asking && (
              <PasswordSheet
                {...ASKING[asking]}
                label="Continue"
                onConfirm={(password) => begin(asking, held, password)}
                onClose={() => setStage((now) => ('asking' in now ? { name: 'list' } : now))}
              />
            )}
          </>
        )}
      </Loaded>
    </Screen>
  );
}
