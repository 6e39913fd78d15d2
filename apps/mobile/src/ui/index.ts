export { AmountPanel } from './AmountPanel';
export { Avatar, type Look } from './Avatar';
export { Badge } from './Badge';
export { Button, IconButton } from './Button';
export { Chip, Chips } from './Chip';
export {
  type Balance,
  CurrencyButton,
  currencyOptions,
  CurrencyPill,
  heldOptions,
} from './currency-picker';
export { DateRangeField } from './dates/DateRangeField';
export { DateRangeSheet } from './dates/DateRangeSheet';
export { presetsOn, rangeText } from './dates/ranges';
export { Entrance } from './entrance';
export { CurrencyFlag, Flag } from './flag/Flag';
export { FormField, useSubmit } from './form';
export * from './format';
export { Hideable } from './hidden';
export { Icon } from './Icon';
export { ButtonPair, Column, Panes, Row, Section, Tile } from './layout';
export { LeaveGuard } from './LeaveGuard';
export { Locked } from './locked';
export { Logo } from './Logo';
export { Money } from './Money';
export { returnToTab, useGoBack, useWhenInFront } from './navigation';
export { ErrorNotice, Notice } from './Notice';
export { type Option, PickerField, PickerSheet } from './Picker';
export { DetailRow, ListRow, Sum, SwitchRow } from './rows';
export { Screen, usePullToRefresh } from './Screen';
export { ConfirmSheet, Sheet } from './Sheet';
export { EmptyState, ErrorState, ListSkeleton, Loaded, Skeleton } from './states';
export { Heading, Text } from './Text';
export { EMAIL_INPUT, PASSWORD_INPUT, TextField } from './TextField';
export {
  RADIUS,
  SPACE,
  themedStyles,
  useColors,
  useIsLargeText,
  useIsSpread,
  useIsWide,
} from './theme';
export { Touchable } from './Touchable';
export { type AmountField, textsOf, useAmount } from './use-amount';
export { useAnnouncement } from './use-announcement';
export { useDayWords } from './use-day-words';
export { useReducedMotion } from './use-reduced-motion';
export { useSettled } from './use-settled';
