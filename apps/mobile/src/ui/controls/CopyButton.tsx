import { type ReactNode, useState } from 'react';

import { copyText } from '../../platform/clipboard';
import { useAnnouncement } from '../basics/use-announcement';
import { Button } from './Button';

export function CopyButton({ label, text }: { label: string; text: string }): ReactNode {
  const [outcome, setOutcome] = useState<string>();
  useAnnouncement(outcome);
  const copy = async (): Promise<void> =>
    setOutcome((await copyText(text)) ? 'Copied' : "Couldn't copy. Select the text instead");
  return <Button kind="link" label={outcome ?? label} onPress={() => void copy()} />;
}
