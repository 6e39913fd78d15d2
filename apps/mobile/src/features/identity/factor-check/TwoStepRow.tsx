import ShieldCheck from 'lucide-react-native/icons/shield-check';
import type { ReactNode } from 'react';

import { Badge, ListRow } from '../../../ui';
import { hasFactor, useFactors } from './queries';

export function TwoStepRow(): ReactNode {
  const factors = useFactors().data;
  return (
    <ListRow
      icon={ShieldCheck}
      title="Two-step sign-in"
      subtitle="Passkeys, an authenticator app and recovery codes"
      trailing={factors && hasFactor(factors) ? <Badge tone="positive" label="On" /> : undefined}
      to="/security/two-step"
    />
  );
}
