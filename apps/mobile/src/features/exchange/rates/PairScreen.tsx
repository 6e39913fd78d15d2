import { isSamePair, type Pair } from '@mca/core/pricing';
import { useLocalSearchParams } from 'expo-router';
import BellPlus from 'lucide-react-native/icons/bell-plus';
import ChartLine from 'lucide-react-native/icons/chart-line';
import Star from 'lucide-react-native/icons/star';
import StarOff from 'lucide-react-native/icons/star-off';
import Target from 'lucide-react-native/icons/target';
import { type ReactNode, useMemo, useState } from 'react';

import {
  Button,
  ButtonPair,
  Column,
  EmptyState,
  ErrorNotice,
  ListRow,
  Loaded,
  Note,
  Notice,
  returnToTab,
  Screen,
  Section,
  Skeleton,
} from '../../../ui';
import { CHART_HEIGHT } from './chart-scale';
import { useIsFresh, usePairRates, useRateAlerts, useSetWatched } from './queries';
import { RateAlertRow } from './RateAlertRow';
import { RateAlertSheet } from './RateAlertSheet';
import { RateHistory } from './RateHistory';
import { hasLev, pairOfCode, pairText } from './wording';

export function PairScreen(): ReactNode {
  const { pair: code = '' } = useLocalSearchParams<{ pair?: string }>();
  const pair = useMemo(() => pairOfCode(code), [code]);
  if (pair) return <KnownPair key={code} pair={pair} />;
  return (
    <Screen title="Rates">
      <EmptyState
        icon={ChartLine}
        title="We don't have that pair"
        action={<Button kind="secondary" label="See rates" onPress={() => returnToTab('/rates')} />}
      />
    </Screen>
  );
}

function KnownPair({ pair }: { pair: Pair }): ReactNode {
  const { query, watched } = usePairRates(pair);
  const fresh = useIsFresh(query);
  const setWatched = useSetWatched();
  const allAlerts = useRateAlerts();
  const alerts = useMemo(
    () => allAlerts.data?.filter((alert) => isSamePair(alert, pair)) ?? [],
    [allAlerts.data, pair],
  );
  const targets = useMemo(() => alerts.map(({ targetRate }) => targetRate), [alerts]);
  const [creating, setCreating] = useState(false);

  return (
    <Screen
      title={pairText(pair)}
      onRefresh={() => Promise.all([query.refetch(), allAlerts.refetch()])}
      actions={
        watched !== undefined && (
          <Button
            kind="link"
            icon={watched ? StarOff : Star}
            label={watched ? 'Unfollow' : 'Follow'}
            busy={setWatched.busy}
            onlineOnly
            onPress={() => setWatched.run({ ...pair, watched: !watched })}
          />
        )
      }
      footer={
        <ButtonPair>
          <Button
            kind="secondary"
            icon={BellPlus}
            label="New alert"
            onlineOnly
            disabled={!query.data}
            onPress={() => setCreating(true)}
          />
          <Button label="Convert" onlineOnly to={`/convert?from=${pair.from}&to=${pair.to}`} />
        </ButtonPair>
      }
    >
      <ErrorNotice error={setWatched.error} />
      {hasLev(pair) && (
        <Notice message="Bulgaria replaced the lev with the euro on 1 January 2026. It is priced from the euro, at a fixed rate." />
      )}
      <Loaded query={query} skeleton={<PairSkeleton />}>
        {(rates) => (
          <>
            <RateHistory rates={rates} fresh={fresh} targets={targets} />
            <ListRow
              icon={Target}
              title="Rate orders"
              subtitle="Convert by itself when the rate reaches your target"
              to={`/rate-orders?from=${pair.from}&to=${pair.to}`}
            />
            <Section title="Alerts">
              <Loaded inline query={allAlerts} rows={1}>
                {() =>
                  alerts.length > 0 ? (
                    alerts.map((alert) => <RateAlertRow key={alert.id} alert={alert} removable />)
                  ) : (
                    <Note>None yet. Set a target, and hear when the rate crosses it.</Note>
                  )
                }
              </Loaded>
            </Section>
            {creating && <RateAlertSheet rates={rates} onClose={() => setCreating(false)} />}
          </>
        )}
      </Loaded>
    </Screen>
  );
}

function PairSkeleton(): ReactNode {
  return (
    <Column gap="lg">
      <Skeleton height={16} width={64} />
      <Skeleton height={48} width="60%" />
      <Skeleton height={CHART_HEIGHT} />
    </Column>
  );
}
