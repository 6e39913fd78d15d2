import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';

import { OFFLINE_MESSAGE, useLastUpdatedAt } from '../api';
import { Notice } from './Notice';
import { useDayWords } from './use-day-words';

export function OfflineBanner(): ReactNode {
  const at = useLastUpdatedAt();
  const { momentText } = useDayWords();
  const detail = at === undefined ? undefined : `Last updated: ${momentText(at)}`;
  return <Notice tone="warning" icon={WifiOff} message={OFFLINE_MESSAGE} detail={detail} />;
}
