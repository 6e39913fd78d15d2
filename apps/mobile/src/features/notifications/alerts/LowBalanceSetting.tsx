import type { Currency } from '@mca/core/money';
import type { ReactNode } from 'react';

import { Section } from '../../../ui';
import { ThresholdRows } from './ThresholdRows';

/** A section for the Card screen, with a threshold for each of the card's currencies. */
export function LowBalanceSetting({ currencies }: { currencies: readonly Currency[] }): ReactNode {
  return (
    <Section title="Low-balance alert">
      <ThresholdRows kind="lowBalance" currencies={currencies} />
    </Section>
  );
}
