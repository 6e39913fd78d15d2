import FlaskConical from 'lucide-react-native/icons/flask-conical';
import type { ReactNode } from 'react';

import { ListRow } from '../../../ui';
import { useIsSandbox } from './queries';

/** The way to the Sandbox screen, on a server that has one. */
export function SandboxRow(): ReactNode {
  return (
    useIsSandbox() && (
      <ListRow
        icon={FlaskConical}
        title="Sandbox"
        subtitle="Test your card, read your emails"
        to="/sandbox"
      />
    )
  );
}
