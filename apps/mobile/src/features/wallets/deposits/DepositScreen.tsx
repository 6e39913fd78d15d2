import { type Currency, isCurrency } from '@mca/core/money';
import { afterFee } from '@mca/core/pricing';
import { useLocalSearchParams } from 'expo-router';
import Landmark from 'lucide-react-native/icons/landmark';
import { type ReactNode, useState } from 'react';

import { isRefusal, messageOf, orRefusal } from '../../../api';
import { AmountPanel, currencyOptions, ListRow, moneyText, useAmount } from '../../../ui';
import { FeeSum, MovementScreen, useMovement, useShownTerm } from '../../ledger/movements';
import { useIsSandbox } from '../../operations/service';
import { type Account, useWhyNotBanked, useWhyNotHeld, WithAccount } from '../account';
import { feeOf } from '../fees';
import { BankDetails } from './BankDetails';

const TITLE = 'Deposit';

export function DepositScreen(): ReactNode {
  return <WithAccount title={TITLE}>{(account) => <DepositForm {...account} />}</WithAccount>;
}

function DepositForm({ wallets, fees, baseCurrency }: Account): ReactNode {
  const { currency: wanted = '' } = useLocalSearchParams<{ currency?: string }>();
  const [currency, setCurrency] = useState<Currency>(isCurrency(wanted) ? wanted : baseCurrency);
  const [tried, setTried] = useState(false);
  const sandbox = useIsSandbox();
  const entry = useAmount(currency);
  const deposit = useMovement();
  const whyNotHeld = useWhyNotHeld(currency);
  const obstacle = useWhyNotBanked(currency) ?? whyNotHeld;

  const { minor } = entry;
  const shownFees = useShownTerm(fees, minor !== undefined, deposit.error);
  const feeMinor = feeOf(shownFees, 'deposit', currency);
  const net = minor === undefined ? 0n : orRefusal(() => afterFee(minor, feeMinor, currency));
  const paid = moneyText(minor ?? 0n, currency);

  function changeCurrency(chosen: Currency): void {
    setCurrency(chosen);
    deposit.reset();
  }

  function submit(): void {
    entry.check();
    setTried(true);
    if (obstacle || minor === undefined || isRefusal(net)) return;
    const body = { currency, amountMinor: String(minor), expected: { feeMinor: String(feeMinor) } };
    deposit.run({ movement: { operation: 'createDeposit', body, summary: `Deposit of ${paid}` } });
  }

  return (
    <MovementScreen
      title={TITLE}
      label={minor === undefined ? TITLE : `Deposit ${paid}`}
      action={{ ...deposit, run: submit }}
      obstacle={obstacle}
    >
      <AmountPanel
        autoFocus
        label="Amount"
        currency={currency}
        entry={entry}
        hint="The fee comes out of this amount"
        error={tried && isRefusal(net) ? messageOf(net) : undefined}
        onSubmit={submit}
        choice={{ options: currencyOptions(wallets), onChange: changeCurrency }}
      />
      <FeeSum
        price={{ paidMinor: minor ?? 0n, feeMinor, receivedMinor: isRefusal(net) ? 0n : net }}
        currency={currency}
        receiver="You get"
      />
      {sandbox && (
        <ListRow
          icon={Landmark}
          title="Bank transfer"
          subtitle="Simulated, so it arrives by itself. Enter 666 to see one fail."
        />
      )}
      {!obstacle && (
        <BankDetails
          currency={currency}
          guidance={
            wallets.some((wallet) => wallet.currency === currency)
              ? `Send ${currency} to this account with your reference. Other people can pay you this way too.`
              : `Confirm the amount first, which opens your ${currency} balance. Then send it to this account with your reference.`
          }
        />
      )}
    </MovementScreen>
  );
}
