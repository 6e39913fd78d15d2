import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';

import { useOnline } from '../../../api';
import { dateText, ErrorNotice, figureText, IconButton, ListRow, moneyText } from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { type RateOrder, useCancelOrder } from './queries';

const ENDINGS = {
  filled: 'Converted',
  failed: "Couldn't be converted",
  cancelled: 'Cancelled',
  lapsed: 'Lapsed',
};

export function RateOrderRow({ order }: { order: RateOrder }): ReactNode {
  const { id, from, to, amountMinor, targetRate, status, transactionId, expiresAt } = order;
  const online = useOnline();
  const timeZone = useTimeZone();
  const cancel = useCancelOrder(id);
  const title = `${moneyText(amountMinor, from)} to ${to} at ${figureText(targetRate)}`;
  if (status !== 'open') {
    const receipt = transactionId ? `/transaction/${transactionId}` : undefined;
    return <ListRow currency={to} title={title} subtitle={ENDINGS[status]} to={receipt} />;
  }
  return (
    <>
      <ListRow
        currency={to}
        title={title}
        subtitle={`Waiting until ${dateText(expiresAt, timeZone)}`}
        trailing={
          <IconButton
            icon={Trash}
            label={`Cancel order: ${title}`}
            disabled={!online}
            onPress={cancel.run}
          />
        }
      />
      <ErrorNotice error={cancel.error} />
    </>
  );
}
