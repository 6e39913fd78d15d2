import ChartLine from 'lucide-react-native/icons/chart-line';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';

import { Button, Column, EmptyState, Loaded, Panes, Screen, Section, Text } from '../../../ui';
import { AddPairSheet } from './AddPairSheet';
import { useIsFresh, useRateAlerts, useWatchlist } from './queries';
import { RateAlertRow } from './RateAlertRow';
import { RateSourceLine } from './RateFigure';
import { RemovableRow, WatchlistRow } from './WatchlistRow';
import { pairText } from './wording';

export function RatesScreen(): ReactNode {
  const watchlist = useWatchlist();
  const alerts = useRateAlerts();
  const fresh = useIsFresh(watchlist);
  const [mode, setMode] = useState<'viewing' | 'editing' | 'adding'>('viewing');
  const editing = mode === 'editing';
  // All pairs are priced from one table, so any that has a rate speaks for the rest.
  const sample = watchlist.data?.find(({ rate }) => rate !== null) ?? watchlist.data?.[0];
  const addButton = (
    <Button label="Add a pair" icon={Plus} onlineOnly onPress={() => setMode('adding')} />
  );

  return (
    <Screen
      root
      spread
      title="Rates"
      onRefresh={() => Promise.all([watchlist.refetch(), alerts.refetch()])}
      actions={
        sample && (
          <Button
            kind="link"
            label={editing ? 'Done' : 'Edit'}
            onPress={() => setMode(editing ? 'viewing' : 'editing')}
          />
        )
      }
    >
      <Panes>
        <Loaded query={watchlist} rows={5}>
          {(pairs) =>
            sample ? (
              <Column gap="md">
                <RateSourceLine rates={sample} fresh={fresh} />
                <Column>
                  {pairs.map((rates) =>
                    editing ? (
                      <RemovableRow key={pairText(rates)} rates={rates} />
                    ) : (
                      <WatchlistRow key={pairText(rates)} rates={rates} fresh={fresh} />
                    ),
                  )}
                </Column>
                {addButton}
              </Column>
            ) : (
              <EmptyState
                icon={ChartLine}
                title="No pairs yet"
                message="Follow a rate, and set an alert for when it's right for you."
                action={addButton}
              />
            )
          }
        </Loaded>
        {alerts.data && (
          <Section title="Rate alerts">
            {alerts.data.length === 0 && (
              <Text tone="muted">None yet. Open a pair to set a target.</Text>
            )}
            {alerts.data.map((alert) => (
              <RateAlertRow key={alert.id} alert={alert} removable={editing} />
            ))}
          </Section>
        )}
      </Panes>
      {mode === 'adding' && <AddPairSheet onClose={() => setMode('viewing')} />}
    </Screen>
  );
}
