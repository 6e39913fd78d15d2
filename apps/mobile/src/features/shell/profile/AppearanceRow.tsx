import Moon from 'lucide-react-native/icons/moon';
import Sun from 'lucide-react-native/icons/sun';
import SunMoon from 'lucide-react-native/icons/sun-moon';
import { type ReactNode, useState } from 'react';

import { useAction } from '../../../api';
import {
  chooseAppearance,
  ErrorNotice,
  ListRow,
  PickerSheet,
  useAppearanceChoice,
} from '../../../ui';

const OPTIONS = {
  light: { value: 'light', title: 'Light', icon: Sun },
  dark: { value: 'dark', title: 'Dark', icon: Moon },
  device: { value: 'device', title: 'Same as this device', icon: SunMoon },
} as const;

export function AppearanceRow(): ReactNode {
  const { value, title, icon } = OPTIONS[useAppearanceChoice()];
  const choose = useAction(chooseAppearance);
  const [choosing, setChoosing] = useState(false);
  return (
    <>
      <ListRow icon={icon} title="Appearance" subtitle={title} onPress={() => setChoosing(true)} />
      <ErrorNotice error={choose.error} />
      {choosing && (
        <PickerSheet
          label="Appearance"
          options={Object.values(OPTIONS)}
          value={value}
          onChange={choose.run}
          onClose={() => setChoosing(false)}
        />
      )}
    </>
  );
}
