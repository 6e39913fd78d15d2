import {
  CURRENCIES,
  type Currency,
  CURRENCY_FACTS,
  isCurrency,
  type IsoCurrency,
} from '@mca/core/money';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import { type PropsWithChildren, type ReactNode, useState } from 'react';

import { moneyText } from '../basics/format';
import { Icon } from '../basics/Icon';
import { Row } from '../basics/layout';
import { Text } from '../basics/Text';
import { RADIUS, SPACE, TARGET_SIZE, themedStyles } from '../basics/theme';
import { Touchable } from '../basics/Touchable';
import { CurrencyFlag } from '../flag/Flag';
import { type Option, type PickerProps, PickerSheet } from './Picker';

/** A wallet, or one of the card's balances. */
export interface Balance {
  readonly currency: Currency;
  readonly balanceMinor: string;
}

function optionFor(currency: Currency): Option<Currency> {
  const { name, flag } = CURRENCY_FACTS[currency];
  return { value: currency, title: currency, subtitle: name, flag };
}

/** Only the currencies held, each with its balance. */
export function heldOptions(held: readonly Balance[]): Option<Currency>[] {
  return held.map(({ currency, balanceMinor }) => ({
    ...optionFor(currency),
    detail: moneyText(balanceMinor, currency),
  }));
}

/** All 26, with those held first. */
export function currencyOptions(held: readonly Balance[] = []): Option<Currency>[] {
  const others = CURRENCIES.filter((code) => !held.some(({ currency }) => currency === code));
  return [...heldOptions(held), ...others.map(optionFor)];
}

/** The flag and code beside an amount. */
export function CurrencyPill({
  currency,
  children,
}: PropsWithChildren<{ currency: IsoCurrency }>): ReactNode {
  const styles = useStyles();
  return (
    <Row gap="sm" style={styles.pill}>
      {isCurrency(currency) && <CurrencyFlag currency={currency} size={28} />}
      <Text variant="strong">{currency}</Text>
      {children}
    </Row>
  );
}

/** A pill that opens a list of currencies. */
export function CurrencyButton<Code extends IsoCurrency>(
  picker: PickerProps<Code> & { value: Code },
): ReactNode {
  const [open, setOpen] = useState(false);
  return (
    <>
      <Touchable aria-label={`${picker.label}: ${picker.value}`} onPress={() => setOpen(true)}>
        <CurrencyPill currency={picker.value}>
          <Icon icon={ChevronDown} tone="muted" size={16} />
        </CurrencyPill>
      </Touchable>
      {open && <PickerSheet {...picker} onClose={() => setOpen(false)} />}
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  pill: {
    minHeight: TARGET_SIZE,
    paddingLeft: 10,
    paddingRight: SPACE.md,
    borderRadius: RADIUS.round,
    backgroundColor: colors.raised,
  },
}));
