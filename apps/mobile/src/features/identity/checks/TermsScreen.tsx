import CircleCheck from 'lucide-react-native/icons/circle-check';
import ScrollText from 'lucide-react-native/icons/scroll-text';
import type { ReactNode } from 'react';

import { api, call, useAction } from '../../../api';
import { openOutside } from '../../../platform/links';
import { Button, EmptyState, Loaded, Screen, SubmitButton } from '../../../ui';
import { refreshIdentity, useIdentity } from '../profile';

export function TermsScreen(): ReactNode {
  const identity = useIdentity();
  const terms = identity.data?.termsToAccept;
  const accept = useAction(async (termsVersion: string, cache) => {
    // Also after a refusal, which means that there are newer terms to show.
    await call(api.PUT('/v1/identity/terms', { body: { termsVersion } })).finally(
      () => void refreshIdentity(cache),
    );
  });

  return (
    <Screen
      title="Terms"
      footer={
        terms && (
          <SubmitButton
            needsServer
            label="Accept the terms"
            action={{ ...accept, run: () => accept.run(terms.version) }}
          />
        )
      }
    >
      <Loaded query={identity} rows={1}>
        {() =>
          terms ? (
            <EmptyState
              icon={ScrollText}
              title="Please read our terms"
              message={`This is version ${terms.version}. If you don't agree, you can move your money out and close your account.`}
              action={
                <Button
                  kind="secondary"
                  label="Read the terms"
                  onPress={() => openOutside(terms.url)}
                />
              }
            />
          ) : (
            <EmptyState
              icon={CircleCheck}
              look="positive"
              title="You're up to date"
              message="There are no terms waiting for you."
            />
          )
        }
      </Loaded>
    </Screen>
  );
}
