import { countryName } from '@mca/core/bank-details';
import { SHORT_ID_LENGTH } from '@mca/core/transactions';
import Check from 'lucide-react-native/icons/check';
import Copy from 'lucide-react-native/icons/copy';
import { type ComponentProps, type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { api, useRead } from '../../../api';
import { copyText } from '../../../platform/clipboard';
import {
  Column,
  dateText,
  dateTimeText,
  DetailRow,
  IconButton,
  Loaded,
  Row,
  Skeleton,
  SPACE,
  Tile,
  useAnnouncement,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { Breakdown, type Transaction } from '../../ledger/transactions';
import { AccountRows } from '../../payments/confirmation';

const FINISHED: Partial<Record<Transaction['type'], string>> = {
  deposit: 'Arrived',
  payment: 'Paid',
  card_spend: 'Charged',
  card_refund: 'Credited',
};

/** The body of a receipt: the sum, then whatever its heading doesn't already say. */
export function Particulars(props: ComponentProps<typeof Breakdown>): ReactNode {
  const { transaction } = props;
  const timeZone = useTimeZone();
  const { id, type, country, reference, createdAt, completedAt } = transaction;
  const tookDays =
    completedAt !== null && dateText(completedAt, timeZone) !== dateText(createdAt, timeZone);
  return (
    <Tile gap="md" style={styles.tile}>
      <Column>
        <Breakdown {...props} />
      </Column>
      <Column>
        {type === 'payment' && <PaidAccount id={id} />}
        <DetailRow label="Country" value={country && countryName(country)} />
        <DetailRow label="Reference" value={reference} />
        {tookDays && (
          <DetailRow
            label={FINISHED[type] ?? 'Finished'}
            value={dateTimeText(completedAt, timeZone)}
          />
        )}
        <IdRow id={id} />
      </Column>
    </Tile>
  );
}

/** Read apart from the transaction, which is kept on the device and so holds no account number. */
function PaidAccount({ id }: { id: string }): ReactNode {
  const query = useRead(
    ['paid-payee', id],
    () => api.GET('/v1/payments/{id}/payee', { params: { path: { id } } }),
    { staleTime: Infinity },
  );
  if (query.isPaused && !query.data) return <DetailRow label="Account" value="Shown when online" />;
  return (
    <Loaded inline query={query} skeleton={<Skeleton height={32} />}>
      {(payee) => <AccountRows account={payee} />}
    </Loaded>
  );
}

/** Shows the start of the id, which search finds too, and copies all of it. */
function IdRow({ id }: { id: string }): ReactNode {
  const [copied, setCopied] = useState<boolean>();
  useAnnouncement(copied ? 'Transaction ID copied' : undefined);
  // Where the clipboard refuses, the whole id can still be selected.
  const shown = copied === false ? id : id.slice(0, SHORT_ID_LENGTH).toUpperCase();
  return (
    <Row gap="xs" style={styles.id}>
      <Column grow>
        <DetailRow label="Transaction ID" value={shown} />
      </Column>
      <IconButton
        plain
        icon={copied ? Check : Copy}
        label="Copy transaction ID"
        onPress={() => void copyText(id).then(setCopied)}
      />
    </Row>
  );
}

const styles = StyleSheet.create({
  tile: { paddingVertical: SPACE.md },
  // Takes back the room that the button's target has around its icon.
  id: { marginVertical: -SPACE.sm, marginRight: -SPACE.md },
});
