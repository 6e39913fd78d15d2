import type { Currency } from '@mca/core/money';
import type { ReactNode } from 'react';

import {
  AmountPanel,
  Button,
  type CurrencyChoice,
  ErrorNotice,
  Sheet,
  useAmount,
} from '../../../ui';
import { useOfferPush } from './push-registration';
import { type ThresholdKind, useSaveThreshold } from './queries';

const WORDS: Record<ThresholdKind, { title: string; label: string; detail: string }> = {
  lowBalance: {
    title: 'Low-balance alert',
    label: 'Alert me below',
    detail: "You'll hear once when the card falls below this, and again only after it is back up.",
  },
  largeTransaction: {
    title: 'Large-transaction alert',
    label: 'Alert me above',
    detail: 'This covers money in and out, and either side of an exchange.',
  },
};

interface ThresholdSheetProps {
  kind: ThresholdKind;
  currency: Currency;
  /** Undefined while the alert is off. */
  thresholdMinor: string | undefined;
  /** Lets the user choose the currency too. */
  choice?: CurrencyChoice;
  onClose: () => void;
}

export function ThresholdSheet({
  kind,
  currency,
  thresholdMinor,
  choice,
  onClose,
}: ThresholdSheetProps): ReactNode {
  const { title, label, detail } = WORDS[kind];
  const entry = useAmount(currency, thresholdMinor ? BigInt(thresholdMinor) : undefined);
  const offerPush = useOfferPush();
  const save = useSaveThreshold(kind, currency, () => {
    onClose();
    offerPush();
  });
  const turnOff = useSaveThreshold(kind, currency, onClose);
  const submit = (): void => (entry.minor === undefined ? entry.check() : save.run(entry.minor));

  return (
    <Sheet
      title={title}
      onClose={onClose}
      footer={
        <>
          <ErrorNotice error={save.error ?? turnOff.error} />
          <Button label="Save alert" busy={save.busy} onPress={submit} />
          {thresholdMinor !== undefined && (
            <Button
              kind="secondary"
              label="Turn off"
              busy={turnOff.busy}
              onPress={() => turnOff.run(null)}
            />
          )}
        </>
      }
    >
      <AmountPanel
        autoFocus
        label={label}
        currency={currency}
        entry={entry}
        hint={detail}
        choice={choice}
        onSubmit={submit}
      />
    </Sheet>
  );
}
