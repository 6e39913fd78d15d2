import ChartLine from 'lucide-react-native/icons/chart-line';
import CreditCard from 'lucide-react-native/icons/credit-card';
import type { ReactNode } from 'react';

import { ListRow, Loaded, Note, returnToTab, Screen, Section } from '../../../ui';
import { useProfile } from '../../identity/profile';
import { useCardAvailable } from '../../operations/service';
import { useWallets } from '../../wallets/balances';
import { ChannelRows } from './ChannelRows';
import { KindRows } from './KindRows';
import { useChannels } from './queries';
import { ThresholdRows } from './ThresholdRows';

export function AlertsScreen(): ReactNode {
  const channels = useChannels();
  return (
    <Screen title="Alerts">
      <Loaded query={channels} rows={6}>
        {(chosen) => (
          <>
            <Section title="How you hear">
              <ChannelRows channels={chosen} />
            </Section>
            <KindRows channels={chosen} />
            <LargeTransactions />
            <OtherAlerts />
          </>
        )}
      </Loaded>
    </Screen>
  );
}

function LargeTransactions(): ReactNode {
  const base = useProfile().data?.baseCurrency;
  const held = useWallets().data?.map(({ currency }) => currency) ?? [];
  return (
    <Section title="Large transactions">
      <Note>Hear about anything above an amount you set.</Note>
      <ThresholdRows
        anyCurrency
        kind="largeTransaction"
        coveredBy={base}
        currencies={base ? [base, ...held] : held}
      />
    </Section>
  );
}

function OtherAlerts(): ReactNode {
  const cardAvailable = useCardAvailable();
  return (
    <Section title="Other alerts">
      {cardAvailable && (
        <ListRow
          icon={CreditCard}
          title="Low card balance"
          subtitle="Set an amount on your card"
          onPress={() => returnToTab('/card')}
        />
      )}
      <ListRow
        icon={ChartLine}
        title="Rate alerts"
        subtitle="Set a target on a pair you follow"
        onPress={() => returnToTab('/rates')}
      />
    </Section>
  );
}
