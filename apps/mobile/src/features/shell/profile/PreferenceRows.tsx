import type { Schemas } from '@mca/core/api';
import { CURRENCY_FACTS } from '@mca/core/money';
import Globe from 'lucide-react-native/icons/globe';
import { type ReactNode, useState } from 'react';

import { deviceTimeZone } from '../../../platform/locale';
import { Button, currencyOptions, ErrorNotice, ListRow, PickerSheet } from '../../../ui';
import { useUpdateProfile } from '../../identity/profile';
import { useWallets } from '../../wallets/balances';

export function PreferenceRows({ profile }: { profile: Schemas['Profile'] }): ReactNode {
  const { baseCurrency, timeZone } = profile;
  const wallets = useWallets();
  const update = useUpdateProfile();
  const [choosing, setChoosing] = useState(false);
  const zoneHere = deviceTimeZone();

  return (
    <>
      <ListRow
        currency={baseCurrency}
        title="Base currency"
        subtitle={`${baseCurrency} · ${CURRENCY_FACTS[baseCurrency].name}`}
        onPress={() => setChoosing(true)}
      />
      <ListRow
        icon={Globe}
        title="Time zone"
        subtitle={timeZone.replace(/.*\//, '').replaceAll('_', ' ')}
        trailing={
          zoneHere !== timeZone && (
            <Button
              kind="link"
              label="Use local time"
              onPress={() => update.run({ timeZone: zoneHere })}
            />
          )
        }
      />
      <ErrorNotice error={update.error} />
      {choosing && (
        <PickerSheet
          label="Base currency"
          options={currencyOptions(wallets.data)}
          value={baseCurrency}
          onChange={(chosen) => update.run({ baseCurrency: chosen })}
          onClose={() => setChoosing(false)}
        />
      )}
    </>
  );
}
