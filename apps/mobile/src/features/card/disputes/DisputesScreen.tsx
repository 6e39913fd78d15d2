import { MAX_LISTED_DISPUTES } from '@mca/core/contract/card-disputes';
import Flag from 'lucide-react-native/icons/flag';
import type { ReactNode } from 'react';

import {
  Avatar,
  Badge,
  Column,
  dateText,
  EmptyState,
  ListRow,
  Loaded,
  moneyText,
  Note,
  Screen,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { describeTransaction } from '../../ledger/transactions';
import { type Dispute, DISPUTE_STATUSES, useDisputes } from './queries';

export function DisputesScreen(): ReactNode {
  const query = useDisputes();
  return (
    <Screen title="Disputes" onRefresh={query.refetch}>
      <Loaded query={query} rows={3}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState
              icon={Flag}
              title="No disputes"
              message="If a purchase is wrong, open it from your transactions to dispute it."
            />
          ) : (
            <Column>
              {items.map((dispute) => (
                <DisputeRow key={dispute.id} dispute={dispute} />
              ))}
              {items.length >= MAX_LISTED_DISPUTES && (
                <Note>These are the newest {MAX_LISTED_DISPUTES}.</Note>
              )}
            </Column>
          )
        }
      </Loaded>
    </Screen>
  );
}

function DisputeRow({ dispute: { purchase, status, createdAt } }: { dispute: Dispute }): ReactNode {
  const { title, avatar } = describeTransaction(purchase);
  const opened = dateText(createdAt, useTimeZone());
  return (
    <ListRow
      brief
      leading={<Avatar {...avatar} />}
      title={title}
      subtitle={`${moneyText(purchase.amountMinor, purchase.currency)} · ${opened}`}
      trailing={<Badge {...DISPUTE_STATUSES[status]} />}
      to={`/dispute/${purchase.id}`}
    />
  );
}
