// The chart's libraries outweigh every screen put together, so no screen waits for them.
import { type ComponentProps, lazy, type ReactNode, Suspense } from 'react';
import { View } from 'react-native';

import { CHART_HEIGHT } from './chart-scale';

const Chart = lazy(async () => ({ default: (await import('./RateChart')).RateChart }));

export function RateChart(props: ComponentProps<typeof Chart>): ReactNode {
  return (
    <Suspense fallback={<View style={{ height: CHART_HEIGHT }} />}>
      <Chart {...props} />
    </Suspense>
  );
}

/** Fetched ahead, the chart opens without a connection. If this fails, opening it asks again. */
export function loadChart(): void {
  import('./RateChart').catch(() => undefined);
}
