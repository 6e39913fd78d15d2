import Share from 'lucide-react-native/icons/share';
import type { ReactNode } from 'react';

import { shareText } from '../../platform/share';
import { Button } from './Button';

/** Absent in a browser with no share sheet, so put a way to copy beside it. */
export function ShareButton({ label, text }: { label: string; text: string }): ReactNode {
  if (!shareText) return null;
  // A browser reports closing the sheet as a failure.
  const share = (): void => void shareText?.(text).catch(() => undefined);
  return <Button kind="secondary" icon={Share} label={label} onPress={share} />;
}
