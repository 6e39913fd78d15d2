import { message, word } from '@mca/core/messages';
import type { ReactNode } from 'react';

import { Button, Notice } from '../../../ui';
import { useProfile } from './queries';

/** Shows nothing unless the account is suspended or frozen. */
export function StandingNotice(): ReactNode {
  const standing = useProfile().data?.standing ?? 'active';
  if (standing === 'active') return null;
  if (standing === 'frozen')
    return <Notice tone="negative" message={word(message('account_frozen'))} />;
  return (
    <Notice
      tone="negative"
      message={word(message('account_suspended.title'))}
      detail={word(message('account_suspended.body'))}
      action={<Button kind="link" label="Help" to="/help" />}
    />
  );
}
