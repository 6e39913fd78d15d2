import Snowflake from 'lucide-react-native/icons/snowflake';
import type { ReactNode } from 'react';

import { Button, Notice } from '../../../ui';
import { useProfile } from '../profile';

/** Stays until the next code is made, or the user would learn of it in the next emergency. */
export function FreezeCodePrompt(): ReactNode {
  if (!useProfile().data?.freezeCodeSpent) return null;
  return (
    <Notice
      tone="warning"
      icon={Snowflake}
      message="Your freeze code is used up, and won't work again."
      action={<Button kind="link" label="Print a new one" to="/security/freeze-code" />}
    />
  );
}
