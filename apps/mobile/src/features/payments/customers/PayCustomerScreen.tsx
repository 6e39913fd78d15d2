import type { Currency } from '@mca/core/money';
import { router, useLocalSearchParams } from 'expo-router';
import Search from 'lucide-react-native/icons/search';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { api, isRefusal, messageOf, useAction, useRead } from '../../../api';
import {
  Avatar,
  Button,
  Column,
  currencyOptions,
  EmptyState,
  Note,
  PickerField,
  Screen,
  SubmitButton,
  Text,
  useWhenInFront,
} from '../../../ui';
import { type Account, WaitingScreen, WithAccount } from '../../wallets/account';
import { addCustomer, type Payee, usePayees } from '../payees';

const TITLE = 'Send';

/** Where a customer's link and QR code lead. Opening it changes nothing. */
export function PayCustomerScreen(): ReactNode {
  const { handle } = useLocalSearchParams<{ handle: string }>();
  const payees = usePayees();
  // Look-ups are limited, so this one isn't repeated whenever the app comes to the front.
  const customer = useRead(
    ['customer', handle],
    () => api.GET('/v1/customers/{handle}', { params: { path: { handle } } }),
    { staleTime: Infinity },
  );

  if (isRefusal(customer.error)) return <NobodyToPay reason={messageOf(customer.error)} />;
  if (!customer.data) return <WaitingScreen title={TITLE} query={customer} />;
  if (!payees.data) return <WaitingScreen title={TITLE} query={payees} />;
  const saved = payees.data.filter((payee) => payee.handle === customer.data.handle);
  return (
    <WithAccount title={TITLE}>
      {(account) => <Introduction key={handle} {...account} {...customer.data} saved={saved} />}
    </WithAccount>
  );
}

interface IntroductionProps extends Account {
  handle: string;
  name: string;
  /** A payee has one currency, so there may be several. */
  saved: readonly Payee[];
}

function Introduction({ handle, name, saved, ...account }: IntroductionProps): ReactNode {
  const [currency, setCurrency] = useState<Currency>(saved[0]?.currency ?? account.baseCurrency);
  const whenInFront = useWhenInFront();
  const proceed = useAction(async (_, cache) => {
    const { id } =
      saved.find((payee) => payee.currency === currency) ??
      (await addCustomer(cache, { name: saved[0]?.name ?? name, handle, currency }));
    whenInFront(() => router.replace(`/send/${id}`));
  });
  return (
    <Screen title={TITLE} footer={<SubmitButton needsServer label="Continue" action={proceed} />}>
      <Column gap="md" style={styles.person}>
        <Avatar of={name} size={64} />
        <Column accessible>
          <Text variant="heading" align="center">
            {name}
          </Text>
          <Note align="center">@{handle}</Note>
        </Column>
      </Column>
      <PickerField
        label="They get"
        hint="It's free, and arrives at once"
        options={currencyOptions(account.wallets)}
        value={currency}
        onChange={setCurrency}
      />
    </Screen>
  );
}

function NobodyToPay({ reason }: { reason: string }): ReactNode {
  return (
    <Screen title={TITLE}>
      <EmptyState
        icon={Search}
        title="You can't pay this link"
        message={reason}
        action={<Button label="Find someone" onPress={() => router.replace('/pay')} />}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  person: { alignItems: 'center' },
});
