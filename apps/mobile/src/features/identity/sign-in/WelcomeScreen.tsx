import { MAX_WALLETS } from '@mca/core/limits';
import type { ReactNode } from 'react';

import { call, publicApi, useAction, useSession } from '../../../api';
import { deviceTimeZone } from '../../../platform/locale';
import {
  Button,
  Column,
  ErrorNotice,
  Heading,
  Logo,
  Notice,
  Screen,
  Text,
  useIsWide,
} from '../../../ui';
import { SandboxBadge, useIsSandbox } from '../../operations/service';
import { useSignInFromHere } from './use-sign-in-from-here';
import { WelcomeArt } from './WelcomeArt';

export function WelcomeScreen(): ReactNode {
  const sandbox = useIsSandbox();
  const endedBecause = useSession((state) => state.endedBecause);
  const wide = useIsWide();
  const signIn = useSignInFromHere();
  const sample = useAction(
    async () => {
      const body = { timeZone: deviceTimeZone() };
      await signIn(await call(publicApi.POST('/v1/sandbox/sample-accounts', { body })));
    },
    // A sample account whose reply was lost is nobody's, so there is nothing to find out.
    { readsOnly: true },
  );
  return (
    <Screen
      root
      title="Welcome"
      masthead={<Logo />}
      actions={<SandboxBadge />}
      footer={
        <>
          <ErrorNotice error={sample.error} />
          <Button label="Create account" to="/create-account" />
          <Button kind="secondary" label="Sign in" to="/sign-in" />
          {sandbox && (
            <Button
              kind="link"
              label="Try with sample data"
              busy={sample.busy}
              onPress={sample.run}
            />
          )}
        </>
      }
    >
      {endedBecause !== undefined && <Notice tone="warning" message={endedBecause} />}
      {/* A wide window has it beside the screen. */}
      {!wide && <WelcomeArt maxHeight={440} />}
      <Column gap="sm">
        <Heading level={1} maxFontSizeMultiplier={1.4}>
          Your money, at home anywhere
        </Heading>
        <Text tone="muted">
          Hold up to {MAX_WALLETS} currencies, convert at the real market rate and pay abroad for
          one fixed fee.{sandbox && ' This is a sandbox, so no real money moves.'}
        </Text>
      </Column>
    </Screen>
  );
}
