import { parseRate } from '@mca/core/money';
import { type ReactNode, useState } from 'react';

import {
  Note,
  RADIUS,
  currentRateText,
  Row,
  Sheet,
  SPACE,
  SubmitButton,
  Text,
  TextField,
  themedStyles,
  Touchable,
} from '../../../ui';
import { useOfferPush } from '../../notifications/alerts';
import { type PairRates, type RateAlert, useCreateRateAlert } from './queries';
import { NOT_A_RATE, readTypedRate } from './typed-rate';
import { pairText } from './wording';

type Direction = RateAlert['direction'];

const CHOICES = [
  { direction: 'above', label: 'Rises above' },
  { direction: 'below', label: 'Falls below' },
] as const;

interface RateAlertSheetProps {
  rates: PairRates;
  onClose: () => void;
}

export function RateAlertSheet({ rates, onClose }: RateAlertSheetProps): ReactNode {
  const { from, to, rate, simulated } = rates;
  const [typed, setTyped] = useState('');
  const [chosen, setChosen] = useState<Direction>();
  const [tried, setTried] = useState(false);
  const offerPush = useOfferPush();
  const create = useCreateRateAlert(() => {
    onClose();
    offerPush();
  });

  const targetRate = readTypedRate(typed);
  // Until the user chooses, the direction is the way that the rate would have to go.
  const ahead = targetRate && rate ? wayBetween(rate, targetRate) : undefined;
  const direction = chosen ?? ahead ?? 'above';
  const now = rate ? currentRateText(rate, { from, to }, simulated) : undefined;

  function submit(): void {
    setTried(true);
    if (targetRate) create.run({ from, to, direction, targetRate });
  }

  return (
    <Sheet
      title={`Alert for ${pairText(rates)}`}
      onClose={onClose}
      footer={<SubmitButton label="Create alert" action={{ ...create, run: submit }} />}
    >
      <DirectionChoice value={direction} onChange={setChosen} />
      <TextField
        autoFocus
        label="Target rate"
        inputMode="decimal"
        maxLength={24}
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={submit}
        hint={now}
        error={tried && !targetRate ? NOT_A_RATE : undefined}
      />
      <Note>
        {ahead && ahead !== direction
          ? `The rate is already ${direction} this. You'll hear when it comes back and crosses again.`
          : 'We check every 15 minutes, and tell you at most once a day.'}
      </Note>
    </Sheet>
  );
}

function wayBetween(rate: string, target: string): Direction {
  return parseRate(target) < parseRate(rate) ? 'below' : 'above';
}

interface DirectionChoiceProps {
  value: Direction;
  onChange: (direction: Direction) => void;
}

function DirectionChoice({ value, onChange }: DirectionChoiceProps): ReactNode {
  const styles = useStyles();
  return (
    <Row gap="xs" role="radiogroup" aria-label="Alert me when the rate" style={styles.track}>
      {CHOICES.map(({ direction, label }) => (
        <Touchable
          key={direction}
          role="radio"
          aria-checked={direction === value}
          onPress={() => onChange(direction)}
          style={[styles.choice, direction === value && styles.chosen]}
        >
          <Text variant="label" tone={direction === value ? 'text' : 'muted'} align="center">
            {label}
          </Text>
        </Touchable>
      ))}
    </Row>
  );
}

const useStyles = themedStyles((colors) => ({
  track: { padding: SPACE.xs, borderRadius: RADIUS.round, backgroundColor: colors.surface },
  choice: { flex: 1, justifyContent: 'center', borderRadius: RADIUS.round },
  chosen: { borderWidth: 1, borderColor: colors.outline, backgroundColor: colors.raised },
}));
