import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { WithAccount } from '../movements';
import { MissingPayee, usePayees } from '../payees';
import { likeliestSource, NothingToMove } from '../wallets';
import { Screen } from '../../ui';
import { SendForm } from './SendForm';

const TITLE = 'Send';

/** A link can fill the form in: the wallet to pay `from`, `receivedMinor` (in `to`) and `reference`. */
export function SendScreen(): ReactNode {
  const {
    payeeId,
    from,
    to,
    receivedMinor = '',
    reference = '',
  } = useLocalSearchParams<{
    payeeId: string;
    from?: string;
    to?: string;
    receivedMinor?: string;
    reference?: string;
  }>();
  const payee = usePayees().data?.find(({ id }) => id === payeeId);

  if (payee === undefined) return <MissingPayee title={TITLE} />;

  // The payee's currency may have changed since: ¥19,050 must not become €190.50.
  const hasAmount = /^\d{1,15}$/.test(receivedMinor) && (to ?? payee.currency) === payee.currency;
  return (
    <WithAccount title={TITLE}>
      {(account) => {
        const source = likeliestSource(account.wallets, [
          from,
          payee.currency,
          account.baseCurrency,
        ]);
        if (source === undefined) {
          return (
            <Screen title={TITLE}>
              <NothingToMove />
            </Screen>
          );
        }
        const start = {
          from: source,
          reference,
          receivedMinor: hasAmount ? BigInt(receivedMinor) : undefined,
        };
        return <SendForm {...account} payee={payee} start={start} />;
      }}
    </WithAccount>
  );
}
