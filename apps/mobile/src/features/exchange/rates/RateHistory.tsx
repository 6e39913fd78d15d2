import { parseRate } from '@mca/core/money';
import { changeInBasisPoints } from '@mca/core/pricing';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import {
  Column,
  dateText,
  DetailRow,
  figureText,
  Note,
  Notice,
  Row,
  Text,
  Tile,
} from '../../../ui';
import { RateChart } from './chart';
import { extremesOf } from './chart-scale';
import type { PairRates } from './queries';
import { RateFigure, RateSourceLine } from './RateFigure';
import { changeText, changeTone, UNAVAILABLE } from './wording';

type Day = PairRates['history'][number];

interface RateHistoryProps {
  rates: PairRates;
  fresh: boolean;
  targets: readonly string[];
}

/** The rate above its chart. While a finger is on the chart, the rate is that day's. */
export function RateHistory({ rates, fresh, targets }: RateHistoryProps): ReactNode {
  const [pointed, setPointed] = useState(-1);
  const { history } = rates;
  const [first, ...later] = history;
  const last = later.at(-1);
  return (
    <Column gap="lg">
      <Headline rates={rates} fresh={fresh} day={history[pointed]} />
      {first && last ? (
        <>
          <RateChart history={history} targets={targets} onPoint={setPointed} />
          <Summary history={history} first={first} last={last} />
        </>
      ) : (
        <Notice message="The chart will appear once there are rates for two days." />
      )}
    </Column>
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
      <DetailRow label="Highest" value={figureText(highest)} />
      <DetailRow label="Lowest" value={figureText(lowest)} />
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
