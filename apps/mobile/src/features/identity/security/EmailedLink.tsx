import type { Schemas } from '@mca/core/api';
import type { LINK_PURPOSES } from '@mca/core/contract/security';
import { router, useLocalSearchParams } from 'expo-router';
import Unlink from 'lucide-react-native/icons/unlink';
import { Fragment, type ReactNode } from 'react';

import { call, currentSession, endSession, isRefusal, publicApi, useRead } from '../../../api';
import { Button, EmptyState, Loaded, Screen } from '../../../ui';

type Purpose = (typeof LINK_PURPOSES)[number];

export type Link = Schemas['EmailedLink'] & { readonly token: string };

interface EmailedLinkProps {
  purpose: Purpose;
  title: string;
  /** What to say of a link that no longer works, and the way on. */
  dead: { message: string; label: string; path: string };
  /** `deadEnd` is for a link that stops working while its screen is open. */
  children: (link: Link, deadEnd: ReactNode) => ReactNode;
}

/** The screen that an emailed link opens. It finds out whether the link works before asking anything. */
export function EmailedLink({ purpose, title, dead, children }: EmailedLinkProps): ReactNode {
  // The token follows the `#`, which browsers send to no server.
  const token = useLocalSearchParams<{ '#'?: string }>()['#'] ?? '';
  const link = useRead(
    ['link', purpose, token],
    () => publicApi.POST('/v1/auth/check-link', { body: { purpose, token } }),
    // Read once, since using the link spends it.
    { enabled: token !== '', staleTime: Infinity, gcTime: 0 },
  );
  const deadEnd = (
    <Screen
      root
      title={title}
      footer={<Button label={dead.label} onPress={() => router.replace(dead.path)} />}
    >
      <EmptyState
        icon={Unlink}
        look="warning"
        title="This link no longer works"
        message={dead.message}
      />
    </Screen>
  );

  if (link.data)
    return <Fragment key={token}>{children({ ...link.data, token }, deadEnd)}</Fragment>;
  if (token === '' || isRefusal(link.error)) return deadEnd;
  return (
    <Screen root title={title}>
      <Loaded query={link} rows={2}>
        {() => null}
      </Loaded>
    </Screen>
  );
}

/** After no answer to a request that spends the link, this tells whether it was made. */
export async function isSpent(purpose: Purpose, token: string): Promise<boolean> {
  try {
    await call(publicApi.POST('/v1/auth/check-link', { body: { purpose, token } }));
    return false;
  } catch (error) {
    if (isRefusal(error, 'link_unusable')) return true;
    throw error;
  }
}

/** The server has ended that account's sessions. Someone else's in this browser carries on. */
export async function forgetSessionOf({ accountId }: Link): Promise<void> {
  if (currentSession()?.userId === accountId) await endSession();
}
