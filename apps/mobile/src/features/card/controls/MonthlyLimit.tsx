import type { Currency } from '@mca/core/money';
import Gauge from 'lucide-react-native/icons/gauge';
import { type ReactNode, useState } from 'react';

import { api } from '../../../api';
import {
  AmountPanel,
  Button,
  ErrorNotice,
  ListRow,
  moneyText,
  Note,
  Sheet,
  useAmount,
} from '../../../ui';
import { type Controls, useChangeControls } from './queries';

const TITLE = 'Monthly limit';

interface MonthlyLimitProps {
  controls: Controls;
  mainCurrency: Currency;
}

export function MonthlyLimit(props: MonthlyLimitProps): ReactNode {
  const [open, setOpen] = useState(false);
  return (
    <>
      <ListRow
        icon={Gauge}
        title={TITLE}
        subtitle={summaryOf(props.controls)}
        onPress={() => setOpen(true)}
      />
      {open && <LimitSheet {...props} onClose={() => setOpen(false)} />}
    </>
  );
}

function summaryOf({
  monthlyLimitMinor,
  monthlyLimitCurrency,
  spentThisMonthMinor,
}: Controls): string {
  if (monthlyLimitMinor === null || monthlyLimitCurrency === null) return 'No limit';
  const limit = moneyText(monthlyLimitMinor, monthlyLimitCurrency);
  if (spentThisMonthMinor === null) return `${limit} a month`;
  return `${moneyText(spentThisMonthMinor, monthlyLimitCurrency)} of ${limit} spent`;
}

function LimitSheet({
  controls,
  mainCurrency,
  onClose,
}: MonthlyLimitProps & { onClose: () => void }): ReactNode {
  const { monthlyLimitMinor: limitMinor, monthlyLimitCurrency } = controls;
  const isKept = limitMinor !== null && monthlyLimitCurrency === mainCurrency;
  const entry = useAmount(mainCurrency, isKept ? BigInt(limitMinor) : undefined);
  const put = (
    monthlyLimitMinor: string | null,
  ): ReturnType<Parameters<typeof useChangeControls>[0]> =>
    api.PUT('/v1/card/controls', { body: { monthlyLimitMinor } });
  const save = useChangeControls(put, onClose);
  const remove = useChangeControls(put, onClose);
  const submit = (): void =>
    entry.minor === undefined ? entry.check() : save.run(String(entry.minor));

  return (
    <Sheet
      title={TITLE}
      onClose={onClose}
      footer={
        <>
          <ErrorNotice error={save.error ?? remove.error} />
          <Button needsServer label="Save limit" busy={save.busy} onPress={submit} />
          {limitMinor !== null && (
            <Button
              onlineOnly
              kind="secondary"
              label="Remove limit"
              busy={remove.busy}
              onPress={() => remove.run(null)}
            />
          )}
        </>
      }
    >
      <AmountPanel
        autoFocus
        label="Spend at most"
        currency={mainCurrency}
        entry={entry}
        onSubmit={submit}
      />
      <Note>
        Purchases, cash and holds in every currency count, less refunds. It starts again on the 1st.
      </Note>
    </Sheet>
  );
}
