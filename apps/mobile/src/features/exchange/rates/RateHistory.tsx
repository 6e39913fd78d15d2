import { parseRate } from '@mca/core/money';
import { changeInBasisPoints } from '@mca/core/pricing';
import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';

import {
  briefFigureText,
  Column,
  dateText,
  DetailRow,
  Loaded,
  Note,
  Notice,
  Row,
  Segments,
  Skeleton,
  Text,
  Tile,
} from '../../../ui';
import { RateChart } from './chart';
import { CHART_HEIGHT, extremesOf } from './chart-scale';
import { type Day, joined, type Period, PERIODS, within } from './periods';
import { type PairRates, useYearOfRates } from './queries';
import { RateFigure, RateSourceLine } from './RateFigure';
import { changeText, changeTone, UNAVAILABLE } from './wording';

interface RateHistoryProps {
  rates: PairRates;
  fresh: boolean;
  targets: readonly string[];
}

/** The rate above its chart. While a finger is on the chart, the rate is that day's. */
export function RateHistory({ rates, fresh, targets }: RateHistoryProps): ReactNode {
  const [period, setPeriod] = useState<Period>('Month');
  const [pointed, setPointed] = useState<Day>();
  const chart = { period, targets, onPoint: setPointed };

  function choose(chosen: Period): void {
    setPointed(undefined);
    setPeriod(chosen);
  }

  return (
    <Column gap="lg">
      <Headline rates={rates} fresh={fresh} day={pointed} />
      <Segments label="Period" options={PERIODS} value={period} onChange={choose} />
      {period === 'Year' ? (
        <YearChart {...chart} rates={rates} />
      ) : (
        <PeriodChart key={period} {...chart} history={rates.history} />
      )}
    </Column>
  );
}

interface ChartProps {
  period: Period;
  targets: readonly string[];
  onPoint: (day: Day | undefined) => void;
}

function YearChart({ rates, ...chart }: ChartProps & { rates: PairRates }): ReactNode {
  const query = useYearOfRates(rates);
  const year = query.data?.history;
  // The same list while a finger moves, or the line would be drawn again at every day.
  const history = useMemo(() => joined(year ?? [], rates.history), [year, rates.history]);
  return (
    <Loaded inline query={query} skeleton={<Skeleton height={CHART_HEIGHT} />}>
      {() => <PeriodChart {...chart} history={history} />}
    </Loaded>
  );
}

function PeriodChart({
  period,
  history,
  targets,
  onPoint,
}: ChartProps & { history: readonly Day[] }): ReactNode {
  const { days, isShort } = useMemo(() => within(period, history), [period, history]);
  const [first, ...later] = days;
  const last = later.at(-1);
  if (!first || !last) {
    return <Notice message="The chart will appear once there are rates for two days." />;
  }
  return (
    <>
      <RateChart history={days} targets={targets} onPoint={(index) => onPoint(days[index])} />
      {isShort && (
        <Note>{`Our rates begin on ${dateText(first.day, 'UTC')}, so this is less than a ${period.toLowerCase()}.`}</Note>
      )}
      <Summary history={days} first={first} last={last} />
    </>
  );
}

function Headline({
  rates,
  fresh,
  day,
}: Omit<RateHistoryProps, 'targets'> & { day?: Day }): ReactNode {
  const { from, to, changeBasisPoints: change } = rates;
  const rate = day?.rate ?? rates.rate;
  return (
    <Column accessible gap="xs">
      <Text tone="muted">{`1 ${from} =`}</Text>
      <Row style={styles.figure}>
        {rate === null ? (
          <Text variant="title" tone="warning">
            {UNAVAILABLE}
          </Text>
        ) : (
          <RateFigure rate={rate} variant="display" faded={!fresh && !day} unit={to} />
        )}
      </Row>
      {day ? (
        <Note>{`${rates.simulated ? 'Simulated · ' : ''}${dateText(day.day, 'UTC')}`}</Note>
      ) : (
        <Row style={styles.source}>
          <RateSourceLine rates={rates} fresh={fresh} />
          {fresh && change !== null && (
            <Text variant="label" tone={changeTone(change)}>{`${changeText(change)} today`}</Text>
          )}
        </Row>
      )}
    </Column>
  );
}

function Summary({ history, first, last }: { history: Day[]; first: Day; last: Day }): ReactNode {
  const { lowest, highest } = extremesOf(history.map(({ rate }) => rate));
  const change = changeInBasisPoints(parseRate(first.rate), parseRate(last.rate));
  return (
    <Tile style={styles.summary}>
      <DetailRow label="Highest" value={briefFigureText(highest)} />
      <DetailRow label="Lowest" value={briefFigureText(lowest)} />
      <DetailRow label={`Since ${dateText(first.day, 'UTC')}`} value={changeText(change)} />
    </Tile>
  );
}

const styles = StyleSheet.create({
  // As tall with words in it as with a figure, so that the chart holds still under the finger.
  figure: { minHeight: 48 },
  source: { flexWrap: 'wrap', rowGap: 0, justifyContent: 'space-between' },
  summary: { paddingVertical: 10 },
});
