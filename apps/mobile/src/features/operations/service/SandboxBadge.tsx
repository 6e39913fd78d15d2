import FlaskConical from 'lucide-react-native/icons/flask-conical';
import type { ReactNode } from 'react';

import { Badge } from '../../../ui';
import { useIsSandbox } from './queries';

/** Marks a screen on which the money is pretend. */
export function SandboxBadge(): ReactNode {
  return useIsSandbox() && <Badge tone="warning" icon={FlaskConical} label="Sandbox" />;
}
