import type { Currency } from '@mca/core/money';
import type { Href } from 'expo-router';
import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { Pressable, StyleSheet } from 'react-native';

import { Avatar, type Look } from '../basics/Avatar';
import { Icon } from '../basics/Icon';
import { Column, Row } from '../basics/layout';
import { Text, type Tone } from '../basics/Text';
import { SPACE, themedStyles, useIsLargeText } from '../basics/theme';
import { handlerOf, Touchable } from '../basics/Touchable';
import { CurrencyFlag } from '../flag/Flag';
import { Toggle, type ToggleProps } from './Toggle';

interface ListRowProps {
  /** An avatar or a flag. */
  leading?: ReactNode;
  /** Leads with this icon's avatar. */
  icon?: LucideIcon;
  look?: Look;
  /** Leads with this currency's flag. */
  currency?: Currency;
  title: string;
  subtitle?: string;
  subtitleTone?: Tone;
  /** One line each, for words that are data of any length, such as a merchant or an email. */
  brief?: boolean;
  /** Lighter, for a row that matters less than its neighbours. */
  quiet?: boolean;
  /** The one whose details are open beside the list. */
  current?: boolean;
  /** A row that can be pressed has a chevron unless given something else, or null. */
  trailing?: ReactNode;
  disabled?: boolean;
  /** The screen that a press opens. */
  to?: Href;
  onPress?: () => void;
}

export function ListRow({
  icon,
  look,
  currency,
  leading = icon ? (
    <Avatar of={icon} look={look} />
  ) : (
    currency && <CurrencyFlag currency={currency} size={44} />
  ),
  title,
  subtitle,
  subtitleTone = 'muted',
  brief = false,
  quiet = false,
  current,
  disabled = false,
  to,
  onPress = to === undefined ? undefined : handlerOf({ to }),
  trailing = onPress && <Icon icon={ChevronRight} tone="muted" size={20} />,
}: ListRowProps): ReactNode {
  // Large text gets the picture's room, more lines, and a line of its own for figures.
  const large = useIsLargeText();
  const [usualLines, largeLines] = brief ? [1, 2] : [2, undefined];
  const lines = large ? largeLines : usualLines;
  const marks = useMarks();
  const content = (
    <Row style={[styles.listRow, large && styles.wrapping]}>
      {!large && leading}
      <Column grow style={large && styles.largeWords}>
        <Text
          variant={quiet ? 'body' : 'strong'}
          tone={disabled ? 'muted' : 'text'}
          numberOfLines={lines}
        >
          {title}
        </Text>
        {subtitle !== undefined && (
          <Text variant="small" tone={subtitleTone} numberOfLines={lines}>
            {subtitle}
          </Text>
        )}
      </Column>
      {trailing}
    </Row>
  );
  if (!onPress) return content;
  return (
    <Touchable
      washed={!current}
      disabled={disabled}
      aria-current={current}
      onPress={onPress}
      style={[styles.bleed, current && marks.current]}
    >
      {content}
    </Touchable>
  );
}

interface DetailRowProps {
  label: string;
  /** The line is left out when there is none. */
  value: string | null | undefined;
  /** For the line that the others add up to. */
  strong?: boolean;
}

/** One line of a sum or a receipt. A value with no room beside its label goes under it. */
export function DetailRow({ label, value, strong = false }: DetailRowProps): ReactNode {
  if (!value) return null;
  return (
    <Row accessible style={styles.detailRow}>
      <Text variant="small" tone="muted">
        {label}
      </Text>
      <Text selectable variant={strong ? 'label' : 'small'} style={styles.value}>
        {value}
      </Text>
    </Row>
  );
}

/** Detail rows under an amount panel, lined up with the text inside it. */
export function Sum({ children }: { children: ReactNode }): ReactNode {
  return <Column style={styles.sum}>{children}</Column>;
}

type SwitchRowProps = Pick<ListRowProps, 'leading' | 'icon' | 'title' | 'subtitle' | 'brief'> &
  Omit<ToggleProps, 'label'>;

export function SwitchRow({ value, onChange, disabled, ...words }: SwitchRowProps): ReactNode {
  return (
    <Row>
      {/* Widens the target for a thumb; the switch alone speaks to keyboards and screen readers. */}
      <Pressable
        accessible={false}
        tabIndex={-1}
        onPress={() => (disabled ? undefined : onChange(!value))}
        style={styles.switchWords}
      >
        <ListRow {...words} />
      </Pressable>
      <Toggle label={words.title} value={value} onChange={onChange} disabled={disabled} />
    </Row>
  );
}

const useMarks = themedStyles((colors) => ({ current: { backgroundColor: colors.surface } }));

const styles = StyleSheet.create({
  listRow: { minHeight: 64, paddingVertical: SPACE.sm },
  wrapping: { flexWrap: 'wrap', justifyContent: 'flex-end', alignContent: 'center', rowGap: 0 },
  largeWords: { minWidth: '72%' },
  // Leaves room around the words for the wash and the focus ring.
  bleed: { marginHorizontal: -SPACE.md, paddingHorizontal: SPACE.md },
  detailRow: { flexWrap: 'wrap', justifyContent: 'space-between', rowGap: 0, paddingVertical: 6 },
  value: { maxWidth: '100%' },
  sum: { paddingHorizontal: SPACE.lg + 2 },
  switchWords: { flex: 1 },
});
