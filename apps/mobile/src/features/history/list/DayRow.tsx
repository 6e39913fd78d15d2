import { memo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Heading, moneyText, Note, Row, SPACE } from '../../../ui';
import { useProfile } from '../../identity/profile';
import { type DayHeading, spentIn } from './lines';

export const DayRow = memo(function DayRow({ words, whole }: DayHeading): ReactNode {
  const base = useProfile().data?.baseCurrency;
  const spent = base && whole && spentIn(base, whole);
  return (
    <Row apart wrap style={styles.day}>
      <Heading variant="label" tone="muted">
        {words}
      </Heading>
      {spent && <Note>{`${moneyText(spent.amountMinor, spent.currency)} spent`}</Note>}
    </Row>
  );
});

const styles = StyleSheet.create({
  day: { paddingTop: SPACE.lg, paddingBottom: SPACE.xs, rowGap: 0 },
});
