import type { ReactNode } from 'react';

import { Note, useDayWords } from '../../../ui';
import { useTimeZone } from '../../identity/profile';

/** The source's rates have stood still since then, which can last for a weekend. */
export function PausedNote({ since }: { since: string }): ReactNode {
  const { momentText } = useDayWords(useTimeZone());
  return (
    <Note tone="warning">
      {`Exchanges are paused until new rates arrive, and start again by themselves. Last rates: ${momentText(since)}`}
    </Note>
  );
}
