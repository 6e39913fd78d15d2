import type { Schemas } from '@mca/core/api';
import { MAX_SESSIONS } from '@mca/core/limits';
import MonitorSmartphone from 'lucide-react-native/icons/monitor-smartphone';
import { type ReactNode, useState } from 'react';

import { api, call, endSession, ignoreNotFound, useList } from '../../../api';
import {
  Badge,
  Button,
  Column,
  dateTimeText,
  ListRow,
  Loaded,
  Notice,
  Screen,
  Text,
} from '../../../ui';
import { useTimeZone } from '../profile';
import { PasswordSheet } from '../sign-in/forms';

type Device = Schemas['Device'];

async function signOutEverywhere(password: string): Promise<void> {
  await call(api.POST('/v1/devices/sign-out', { body: { password } }));
  await endSession();
}

export function DevicesScreen(): ReactNode {
  const devices = useList(['devices'], () => api.GET('/v1/devices'), { staleTime: 0 });
  const [chosen, setChosen] = useState<Device | 'all'>();
  const [signedOut, setSignedOut] = useState<string>();
  const close = (): void => setChosen(undefined);

  async function signOutOne({ id, name }: Device, password: string): Promise<void> {
    const request = { params: { path: { id } }, body: { password } };
    await call(api.POST('/v1/devices/{id}/sign-out', request)).catch(ignoreNotFound);
    await devices.refetch();
    setSignedOut(name);
  }

  return (
    <Screen
      title="Devices"
      onRefresh={devices.refetch}
      footer={
        <Button
          needsServer
          kind="danger"
          label="Sign out everywhere"
          onPress={() => setChosen('all')}
        />
      }
    >
      <Text tone="muted">
        Choose a device to sign it out. If you don't recognise one, change your password too.
      </Text>
      {signedOut !== undefined && <Notice tone="positive" message={`${signedOut} is signed out`} />}
      <Loaded query={devices}>
        {(items) => (
          <Column>
            {items.map((device) => (
              <DeviceRow key={device.id} device={device} onPress={() => setChosen(device)} />
            ))}
            {items.length >= MAX_SESSIONS && (
              <Notice
                message={`An account keeps ${MAX_SESSIONS} devices. Signing in on another signs out an idle one.`}
              />
            )}
          </Column>
        )}
      </Loaded>
      {chosen === 'all' && (
        <PasswordSheet
          title="Sign out everywhere?"
          message="Every device loses access at once, this one too."
          label="Sign out everywhere"
          onConfirm={signOutEverywhere}
          onClose={close}
        />
      )}
      {typeof chosen === 'object' && (
        <PasswordSheet
          title={`Sign out ${chosen.name}?`}
          message="It loses access at once, and can no longer confirm payments."
          label="Sign out"
          onConfirm={(password) => signOutOne(chosen, password)}
          onClose={close}
        />
      )}
    </Screen>
  );
}

function DeviceRow({ device, onPress }: { device: Device; onPress: () => void }): ReactNode {
  const zone = useTimeZone();
  const { name, current, biometrics, signedInAt, lastActiveAt } = device;
  const when = current
    ? `Since ${dateTimeText(signedInAt, zone)}`
    : `Last active ${dateTimeText(lastActiveAt, zone)}`;
  return (
    <ListRow
      icon={MonitorSmartphone}
      title={name}
      subtitle={biometrics ? `${when} · Biometrics on` : when}
      trailing={current ? <Badge tone="positive" label="This one" /> : undefined}
      onPress={current ? undefined : onPress}
    />
  );
}
