import Mail from 'lucide-react-native/icons/mail';
import Smartphone from 'lucide-react-native/icons/smartphone';
import type { ReactNode } from 'react';

import { Button, Notice } from '../../../ui';
import { useProfile } from '../../identity/profile';
import { ChoiceSwitch } from './ChoiceSwitch';
import { askForPush, registerDevice, usePushStatus } from './push-registration';
import type { Channels } from './queries';

export function ChannelRows({ channels }: { channels: Channels }): ReactNode {
  const address = useProfile().data?.email;
  return (
    <>
      <ChoiceSwitch
        toChange={(push) => ({ push })}
        on={channels.push}
        icon={Smartphone}
        title="Push notifications"
        subtitle="By email if no phone can be reached"
      />
      <ChoiceSwitch
        toChange={(email) => ({ email })}
        on={channels.email}
        icon={Mail}
        title="Email"
        brief
        subtitle={address}
      />
      {channels.push && <PushNotice available={channels.pushAvailable} />}
      {!channels.push && !channels.email && (
        <Notice message="Alerts will go only to your inbox. Failures and security notices are still emailed." />
      )}
    </>
  );
}

/** Says why push isn't reaching this device, and what would mend it. */
function PushNotice({ available }: { available: boolean }): ReactNode {
  const status = usePushStatus((state) => state.status);
  const warning = (message: string, label: string, mend: () => Promise<void>): ReactNode => (
    <Notice
      tone="warning"
      message={message}
      action={<Button kind="link" label={label} onPress={() => void mend()} />}
    />
  );

  if (!available) return <Notice message="This server doesn't send push, so alerts go by email." />;
  switch (status) {
    case 'unsupported':
      return <Notice message="Push doesn't work on this device. It goes to phones with the app." />;
    case 'unasked':
      return warning('This phone needs your permission to show alerts.', 'Allow', askForPush);
    case 'refused':
      return warning('Notifications are off for this app on this phone.', 'Settings', askForPush);
    case 'failed':
      return warning("Push couldn't be set up on this phone.", 'Retry', registerDevice);
    case 'granted':
    case undefined:
      return null;
  }
}
