import type { LucideIcon } from 'lucide-react-native';
import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';

import { EmptyState, useAnnouncement } from '../../../ui';

interface DoneProps {
  icon?: LucideIcon;
  title: string;
  message: string;
}

/** Takes a form's place once it has gone through. */
export function Done({ icon = Check, title, message }: DoneProps): ReactNode {
  useAnnouncement(title);
  return <EmptyState icon={icon} look="positive" title={title} message={message} />;
}
