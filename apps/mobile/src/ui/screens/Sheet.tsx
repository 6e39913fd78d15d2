import X from 'lucide-react-native/icons/x';
import { type ReactNode, use, useEffect, useRef, useState } from 'react';
import { KeyboardAvoidingView, Modal, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import type { Action } from '../../api';
import { useModalNeedsCover } from '../../platform/app-switcher';
import { rememberFocus } from '../../platform/focus';
import { Column, Row } from '../basics/layout';
import { Reveal } from '../basics/reveal';
import { Heading, Text } from '../basics/Text';
import { SPACE, themedStyles, useIsWide } from '../basics/theme';
import { Button, IconButton } from '../controls/Button';
import { ErrorNotice } from '../feedback/Notice';
import { Hidden } from './hidden';
import { PlaceOnTop } from './on-top';
import { useCountAsOpen } from './open-sheets';

interface SheetProps {
  title: string;
  onClose: () => void;
  /** Takes most of the screen, for a list that scrolls by itself. */
  tall?: boolean;
  /** Stays in view under the content, and above the keyboard. */
  footer?: ReactNode;
  children: ReactNode;
}

/** Open for as long as it is mounted: at the bottom of a phone, in the middle of a wide window. */
export function Sheet({ title, onClose, tall = false, footer, children }: SheetProps): ReactNode {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const wide = useIsWide();
  const hidden = use(Hidden);
  const covered = useModalNeedsCover();
  // Until it has faded in, a tap outside is the second half of the double tap that opened it.
  const arrived = useRef(false);
  // The modal remembers the focus too late, when a field in the sheet has already taken it.
  const [returnFocus] = useState(rememberFocus);
  useEffect(() => returnFocus, [returnFocus]);
  useCountAsOpen(!hidden);

  return (
    <Modal
      visible={!hidden}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      onShow={() => {
        arrived.current = true;
      }}
      onRequestClose={onClose}
    >
      {/* An error in a sheet doesn't scroll the screen behind it. */}
      <Reveal value={null}>
        <KeyboardAvoidingView behavior="padding" style={[styles.scrim, wide && styles.centred]}>
          <View
            aria-hidden
            style={StyleSheet.absoluteFill}
            onStartShouldSetResponder={() => true}
            onResponderRelease={() => (arrived.current ? onClose() : undefined)}
          />
          <Column
            gap="md"
            style={[
              styles.sheet,
              tall && styles.tall,
              wide && styles.floating,
              { marginTop: top + SPACE.xl, paddingBottom: bottom + (tall ? 0 : SPACE.gutter) },
            ]}
          >
            <Row style={styles.gutters}>
              <Heading numberOfLines={3} maxFontSizeMultiplier={1.4} style={styles.title}>
                {title}
              </Heading>
              <IconButton icon={X} label="Close" onPress={onClose} />
            </Row>
            {tall ? (
              children
            ) : (
              <ScrollView
                keyboardShouldPersistTaps="handled"
                contentContainerStyle={[styles.gutters, styles.content]}
              >
                {children}
              </ScrollView>
            )}
            {footer && (
              <Column gap="sm" style={styles.gutters}>
                {footer}
              </Column>
            )}
            {covered && (
              <View testID="sheet-cover" style={[StyleSheet.absoluteFill, styles.cover]} />
            )}
          </Column>
        </KeyboardAvoidingView>
      </Reveal>
      <PlaceOnTop />
    </Modal>
  );
}

interface ConfirmSheetProps {
  title: string;
  message: string;
  /** Names the act: "Delete payee". */
  label: string;
  dismissLabel?: string;
  action: Pick<Action<void>, 'run'> & Partial<Action<void>>;
  onClose: () => void;
}

/** Asks before something that can't be undone. */
export function ConfirmSheet({
  message,
  label,
  dismissLabel = 'Not now',
  action,
  onClose,
  ...sheet
}: ConfirmSheetProps): ReactNode {
  // The sheet is where a refusal shows, so it stays until the answer.
  const close = (): void => (action.busy ? undefined : onClose());
  return (
    <Sheet
      {...sheet}
      onClose={close}
      footer={
        <>
          <ErrorNotice error={action.error} />
          <Button kind="danger" label={label} busy={action.busy} onPress={action.run} />
          <Button kind="secondary" label={dismissLabel} disabled={action.busy} onPress={close} />
        </>
      }
    >
      <Text tone="muted">{message}</Text>
    </Sheet>
  );
}

const useStyles = themedStyles((colors) => ({
  scrim: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'flex-end',
    backgroundColor: colors.scrim,
  },
  centred: { justifyContent: 'center' },
  sheet: {
    width: '100%',
    maxWidth: 480,
    flexShrink: 1,
    paddingTop: SPACE.lg,
    borderTopLeftRadius: 28,
    borderTopRightRadius: 28,
    // In the dark theme the scrim alone doesn't set it apart from the screen.
    borderWidth: 1,
    borderBottomWidth: 0,
    borderColor: colors.divider,
    overflow: 'hidden',
    backgroundColor: colors.background,
  },
  cover: { backgroundColor: colors.background },
  tall: { height: 720 },
  floating: {
    borderRadius: 28,
    marginBottom: SPACE.xl,
    borderBottomWidth: 1,
  },
  gutters: { paddingHorizontal: SPACE.gutter },
  title: { flex: 1, minWidth: 0 },
  content: { gap: SPACE.lg, paddingBottom: SPACE.xs },
}));
