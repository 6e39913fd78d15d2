export {
  chooseAppearance,
  restoreAppearance,
  useAppearanceChoice,
  useIsDark,
} from './basics/appearance';
export { Avatar, type Look } from './basics/Avatar';
export { Badge } from './basics/Badge';
export { restoreBrandName, setBrandName, useBrandName } from './basics/brand';
export * from './basics/format';
export { Icon } from './basics/Icon';
export { ButtonPair, Column, Panes, Row, Section, Tile } from './basics/layout';
export { Locked } from './basics/locked';
export { Logo } from './basics/Logo';
export { Heading, Note, Text } from './basics/Text';
export {
  RADIUS,
  SPACE,
  themedStyles,
  useColors,
  useIsLargeText,
  useIsSpread,
  useIsWide,
} from './basics/theme';
export { Touchable } from './basics/Touchable';
export { useAnnouncement } from './basics/use-announcement';
export { useDayWords } from './basics/use-day-words';
export { useReducedMotion } from './basics/use-reduced-motion';
export { useSettled } from './basics/use-settled';
export { Button, IconButton } from './controls/Button';
export { Chip, Chips, ChipStrip } from './controls/Chip';
export { CopyButton } from './controls/CopyButton';
export { type RoundAction, RoundActions } from './controls/RoundActions';
export { Segments } from './controls/Segments';
export { ShareButton } from './controls/ShareButton';
export { DetailRow, ListRow, Sum, SwitchRow } from './controls/rows';
export {
  EMAIL_INPUT,
  FieldLabel,
  NEW_PASSWORD_INPUT,
  PASSWORD_INPUT,
  TextField,
} from './controls/TextField';
export { DateRangeField } from './dates/DateRangeField';
export { DateRangeSheet } from './dates/DateRangeSheet';
export { DayField } from './dates/DayField';
export { calendarFormat, fullDayText, presetsOn, rangeText, shortDayText } from './dates/ranges';
export { ErrorNotice, Notice } from './feedback/Notice';
export { EmptyState, ErrorState, ListSkeleton, Loaded, Skeleton } from './feedback/states';
export { Corner } from './flag/Corner';
export { CurrencyFlag, Flag } from './flag/Flag';
export { AmountHeading } from './money/AmountHeading';
export { AmountPanel, type CurrencyChoice } from './money/AmountPanel';
export { Money } from './money/Money';
export { type AmountField, textsOf, useAmount } from './money/use-amount';
export { COUNTRY_OPTIONS } from './pickers/country-picker';
export { type Balance, currencyOptions, heldOptions } from './pickers/currency-picker';
export { type Option, PickerField, PickerSheet } from './pickers/Picker';
export { QrCode } from './qr/QrCode';
export { ConfirmButton } from './screens/ConfirmButton';
export { Entrance } from './screens/entrance';
export { Hideable } from './screens/hidden';
export { LeaveGuard } from './screens/LeaveGuard';
export {
  finishErrand,
  returnToTab,
  useGoBack,
  useReturnHere,
  useWhenInFront,
} from './screens/navigation';
export { OnTop } from './screens/on-top';
export { useIsSheetOpen } from './screens/open-sheets';
export { Screen, usePullToRefresh } from './screens/Screen';
export { ConfirmSheet, Sheet } from './screens/Sheet';
export { type Submission, SubmitButton } from './screens/SubmitButton';
