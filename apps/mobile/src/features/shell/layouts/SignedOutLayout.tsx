import { Redirect } from 'expo-router';
import type { ReactNode } from 'react';

import { useSession } from '../../../api';
import { PublicStack } from './PublicStack';
import { useWantedPath } from './wanted-path';

export function SignedOutLayout(): ReactNode {
  const signedIn = useSession((state) => state.session !== null);
  const wantedPath = useWantedPath((state) => state.path);

  if (signedIn) return <Redirect href={wantedPath ?? '/'} />;
  return <PublicStack />;
}
