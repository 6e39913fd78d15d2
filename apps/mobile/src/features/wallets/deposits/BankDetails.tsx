import type { Schemas } from '@mca/core/api';
import { transferFields } from '@mca/core/bank-details';
import { type Currency, isCurrency } from '@mca/core/money';
import Check from 'lucide-react-native/icons/check';
import Copy from 'lucide-react-native/icons/copy';
import { type ReactNode, useState } from 'react';

import { api, isRefusal, useRead } from '../../../api';
import { copyText } from '../../../platform/clipboard';
import {
  Button,
  Column,
  ErrorNotice,
  IconButton,
  Loaded,
  moneyText,
  Note,
  Row,
  Section,
  ShareButton,
  Skeleton,
  Text,
  Tile,
  useAnnouncement,
} from '../../../ui';
import { useIsSandbox } from '../../operations/service';

const ALL = 'All details';

interface BankDetailsProps {
  currency: Currency;
  /** What to do with them. */
  guidance: string;
}

/** Where to send a deposit. The sandbox's bank needs no transfer, so there it shows nothing. */
export function BankDetails({ currency, guidance }: BankDetailsProps): ReactNode {
  const sandbox = useIsSandbox();
  const method = useRead(
    ['deposit-method', currency],
    () => api.GET('/v1/deposit-method', { params: { query: { currency } } }),
    { enabled: !sandbox },
  );

  if (sandbox) return null;
  if (isRefusal(method.error)) return <ErrorNotice error={method.error} />;
  return (
    <Loaded inline query={method} skeleton={<Skeleton height={240} />}>
      {({ bankTransfer }) =>
        bankTransfer && (
          <Section title="Bank transfer">
            <Column gap="md">
              <Note>{guidance}</Note>
              <TransferDetails key={currency} details={bankTransfer} />
            </Column>
          </Section>
        )
      }
    </Loaded>
  );
}

export function TransferDetails({ details }: { details: Schemas['BankTransfer'] }): ReactNode {
  const fields = transferFields(details);
  const all = fields.map(({ label, shown }) => `${label}: ${shown}`).join('\n');
  const [last, setLast] = useState<{ label: string; copied: boolean }>();
  const result =
    last && (last.copied ? `${last.label} copied` : "That didn't copy. Select the text instead");
  useAnnouncement(result);

  const copy = (label: string, text: string): void =>
    void copyText(text).then((copied) => setLast({ label, copied }));
  const iconOf = (label: string): typeof Copy =>
    last?.copied && last.label === label ? Check : Copy;

  return (
    <>
      <Tile gap="sm">
        {fields.map(({ label, shown, copied }) => (
          <Row key={label}>
            <Column accessible grow>
              <Note>{label}</Note>
              <Text selectable variant="strong">
                {shown}
              </Text>
            </Column>
            <IconButton
              plain
              icon={iconOf(label)}
              label={`Copy ${label}`}
              onPress={() => copy(label, copied)}
            />
          </Row>
        ))}
      </Tile>
      <Button
        kind="secondary"
        icon={iconOf(ALL)}
        label="Copy all details"
        onPress={() => copy(ALL, all)}
      />
      <ShareButton label="Share details" text={all} />
      <Column aria-live="polite">
        <Note tone={last?.copied ? 'positive' : 'negative'} align="center">
          {result ?? ' '}
        </Note>
      </Column>
    </>
  );
}

/** Shows only while a deposit waits for its money. */
export function HowToPay({ transaction }: { transaction: Schemas['Transaction'] }): ReactNode {
  const { type, status, amountMinor, currency } = transaction;
  if (type !== 'deposit' || status !== 'pending' || !isCurrency(currency)) return null;
  const amount = moneyText(amountMinor, currency);
  return (
    <BankDetails
      currency={currency}
      guidance={`Send ${amount} from your bank within 7 days, with this reference.`}
    />
  );
}
