import { isCurrency } from '@mca/core/money';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { Notice, Screen } from '../../../ui';
import { type AmountParams, typedIn } from '../../exchange/quotes';
import { FactorNotices, useFactors } from '../../identity/factor-check';
import { WaitingScreen, WithAccount } from '../../wallets/account';
import { DebtNotices, likeliestSource, useTotal } from '../../wallets/balances';
import { MissingPayee, type Payee, usePayees, useRequestLink } from '../payees';
import { SendForm } from './SendForm';

const TITLE = 'Send';

export function SendScreen(): ReactNode {
  const link = useLocalSearchParams<{ payeeId: string; payeeKind?: string }>();
  const payeeKind = link.payeeKind === 'request' ? link.payeeKind : undefined;
  const request = useRequestLink(payeeKind && link.payeeId);
  const saved = usePayees().data?.find(({ id }) => id === link.payeeId);
  const payee = request.data?.payee ?? saved;
  const debts = useTotal().data?.debts;
  const factors = useFactors().data;
  if (debts || (factors?.needed && factors.graceEndsAt === null)) {
    return (
      <Screen title={TITLE}>
        <DebtNotices />
        <FactorNotices />
      </Screen>
    );
  }
  if (payee) return <SendTo key={payee.id} payee={payee} payeeKind={payeeKind} />;
  return payeeKind ? (
    <WaitingScreen title={TITLE} query={request} />
  ) : (
    <MissingPayee title={TITLE} />
  );
}

/** A link can fill the form in: the wallet to pay `from`, an amount in that or in `to`, and a `reference`. */
function SendTo({ payee, payeeKind }: { payee: Payee; payeeKind?: 'request' }): ReactNode {
  const link = useLocalSearchParams<
    {
      from?: string;
      to?: string;
      reference?: string;
    } & AmountParams
  >();
  const { from, to } = link;
  const [reference, setReference] = useState(link.reference ?? '');
  const [firstCurrency] = useState(to ?? payee.currency);

  // The payee may have changed before the form opened, or under it.
  const sameCurrency = payee.currency === firstCurrency;
  const notice = !sameCurrency && isCurrency(firstCurrency) && (
    <Notice
      tone="warning"
      message={`${payee.name} is now paid in ${payee.currency}, not ${firstCurrency}. Check their details and enter the amount again.`}
    />
  );

  return (
    <WithAccount title={TITLE}>
      {(account) => {
        const source = likeliestSource(account.wallets, [
          from,
          payee.currency,
          account.baseCurrency,
        ]);
        if (source === undefined) return undefined;
        return (
          <SendForm
            key={payee.currency}
            {...account}
            payee={payee}
            payeeKind={payeeKind}
            start={{
              from: source,
              typed: typedIn(link, { pay: sameCurrency && source === from, get: sameCurrency }),
            }}
            reference={reference}
            onChangeReference={setReference}
            notice={notice}
          />
        );
      }}
    </WithAccount>
  );
}
