import { epcText } from '@mca/core/bank-details';
import { type Currency, isCurrency } from '@mca/core/money';
import { useLocalSearchParams } from 'expo-router';
import HandCoins from 'lucide-react-native/icons/hand-coins';
import QrCodeIcon from 'lucide-react-native/icons/qr-code';
import { type ReactNode, useState } from 'react';

import { api, useRead } from '../../../api';
import {
  Column,
  currencyOptions,
  ListRow,
  Loaded,
  moneyText,
  Note,
  Notice,
  PickerField,
  QrCode,
  Screen,
  Section,
  Skeleton,
  Tile,
} from '../../../ui';
import { useProfile } from '../../identity/profile';
import { useIsSandbox } from '../../operations/service';
import { type Account, useWhyNotBanked, useWhyNotHeld, WithAccount } from '../../wallets/account';
import { TransferDetails } from '../../wallets/deposits';
import { feeOf } from '../../wallets/fees';

const TITLE = 'Receive';

/** A link can name the `currency`. */
export function ReceiveScreen(): ReactNode {
  return <WithAccount title={TITLE}>{(account) => <Ways {...account} />}</WithAccount>;
}

function Ways({ wallets, fees, baseCurrency }: Account): ReactNode {
  const { currency: wanted = '' } = useLocalSearchParams<{ currency?: string }>();
  const [currency, setCurrency] = useState<Currency>(isCurrency(wanted) ? wanted : baseCurrency);
  const handle = useProfile().data?.handle;
  const whyNotHeld = useWhyNotHeld(currency);
  const obstacle = useWhyNotBanked(currency) ?? whyNotHeld;
  return (
    <Screen title={TITLE}>
      <Column>
        <ListRow
          icon={QrCodeIcon}
          look="accent"
          title="Your link"
          subtitle={handle ? `@${handle} · free from customers` : 'Get paid by customers, for free'}
          to="/your-link"
        />
        <ListRow
          icon={HandCoins}
          title="Request money"
          subtitle="Ask anyone, and see who has paid"
          to="/requests"
        />
      </Column>
      <Section title="By bank transfer">
        <Column gap="md">
          <PickerField
            label="Currency"
            options={currencyOptions(wallets)}
            value={currency}
            onChange={setCurrency}
          />
          {obstacle ?? (
            <Details
              key={currency}
              currency={currency}
              feeMinor={feeOf(fees, 'deposit', currency)}
            />
          )}
        </Column>
      </Section>
    </Screen>
  );
}

function Details({ currency, feeMinor }: { currency: Currency; feeMinor: bigint }): ReactNode {
  const sandbox = useIsSandbox();
  const query = useRead(['receiving-details', currency], () =>
    api.GET('/v1/receiving-details/{currency}', { params: { path: { currency } } }),
  );
  const fee = feeMinor > 0n ? ` We take ${moneyText(feeMinor, currency)} from each transfer.` : '';
  return (
    <Loaded inline query={query} skeleton={<Skeleton height={240} />}>
      {(details) => {
        const epc = epcText(details, { currency });
        return (
          <>
            {sandbox && <Notice message="These details are simulated. No bank can pay them." />}
            <Note>Ask the payer to quote the reference, which tells us that it's yours.{fee}</Note>
            <TransferDetails details={details} />
            {epc !== undefined && (
              <Tile gap="md">
                <QrCode text={epc} label="QR code for a euro transfer" />
                <Note align="center">Many European banking apps can scan this.</Note>
              </Tile>
            )}
          </>
        );
      }}
    </Loaded>
  );
}
