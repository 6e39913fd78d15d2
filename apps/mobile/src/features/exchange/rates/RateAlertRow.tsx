import Trash from 'lucide-react-native/icons/trash';
import TrendingDown from 'lucide-react-native/icons/trending-down';
import TrendingUp from 'lucide-react-native/icons/trending-up';
import type { ReactNode } from 'react';

import { useOnline } from '../../../api';
import { ErrorNotice, figureText, IconButton, ListRow, useDayWords } from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { type RateAlert, useDeleteRateAlert } from './queries';
import { pairText, pathOfPair } from './wording';

interface RateAlertRowProps {
  alert: RateAlert;
  /** Otherwise the row leads to its pair. */
  removable: boolean;
}

export function RateAlertRow({ alert, removable }: RateAlertRowProps): ReactNode {
  const online = useOnline();
  const { momentText } = useDayWords(useTimeZone());
  const remove = useDeleteRateAlert(alert.id);
  const { direction, targetRate, reached, lastFiredAt } = alert;
  const title = `${pairText(alert)} ${direction} ${figureText(targetRate)}`;
  const unreached = reached === null ? 'Waiting for a rate' : 'Not reached yet';
  const waiting = reached ? `Already ${direction}. Waiting for it to cross again` : unreached;
  const deleteButton = (
    <IconButton
      icon={Trash}
      label={`Delete alert: ${title}`}
      disabled={!online}
      onPress={remove.run}
    />
  );

  return (
    <>
      <ListRow
        icon={direction === 'above' ? TrendingUp : TrendingDown}
        title={title}
        subtitle={lastFiredAt ? `Last alert: ${momentText(lastFiredAt)}` : waiting}
        {...(removable ? { trailing: deleteButton } : { to: pathOfPair(alert) })}
      />
      <ErrorNotice error={remove.error} />
    </>
  );
}
