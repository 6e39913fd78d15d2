import CloudAlert from 'lucide-react-native/icons/cloud-alert';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';

import { OFFLINE_MESSAGE, useLastUpdatedAt, useOnline, useOutdatedSince } from '../../api';
import { useDayWords } from '../basics/use-day-words';
import { Notice } from './Notice';

/** Shows nothing while the data on screen is current. */
export function OldDataBanner(): ReactNode {
  const online = useOnline();
  const outdatedSince = useOutdatedSince();
  if (!online) return <Offline />;
  return outdatedSince !== undefined && <ServerFailing since={outdatedSince} />;
}

function Offline(): ReactNode {
  const at = useLastUpdatedAt();
  const { momentText } = useDayWords();
  const detail = at === undefined ? undefined : `Last updated: ${momentText(at)}`;
  return <Notice tone="warning" icon={WifiOff} message={OFFLINE_MESSAGE} detail={detail} />;
}

function ServerFailing({ since }: { since: number }): ReactNode {
  const { momentText } = useDayWords();
  return (
    <Notice
      tone="warning"
      icon={CloudAlert}
      message="This may be out of date"
      detail={`Our server has a problem, and we'll keep trying. Last updated: ${momentText(since)}`}
    />
  );
}
