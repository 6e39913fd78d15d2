import { isSampleEmail, SAMPLE_PASSWORD } from '@mca/core/contract/sample-account';
import KeyRound from 'lucide-react-native/icons/key-round';
import type { ReactNode } from 'react';

import { Notice } from '../../../ui';
import { useIsSandbox } from '../../operations/service';
import { useProfile } from './queries';

/** Nobody chose a sample account's password, so it is shown where it will be wanted. */
export function SamplePasswordNotice({ detail }: { detail?: string }): ReactNode {
  const sandbox = useIsSandbox();
  const email = useProfile().data?.email ?? '';
  if (!sandbox || !isSampleEmail(email)) return null;
  const message = `Sample accounts start with the password “${SAMPLE_PASSWORD}”.`;
  return <Notice icon={KeyRound} message={message} detail={detail} />;
}
