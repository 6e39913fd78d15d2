import { router } from 'expo-router';
import type { LucideIcon } from 'lucide-react-native';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Bell from 'lucide-react-native/icons/bell';
import LifeBuoy from 'lucide-react-native/icons/life-buoy';
import EyeOff from 'lucide-react-native/icons/eye-off';
import FileText from 'lucide-react-native/icons/file-text';
import KeyRound from 'lucide-react-native/icons/key-round';
import LogOut from 'lucide-react-native/icons/log-out';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import UserRound from 'lucide-react-native/icons/user-round';
import UsersRound from 'lucide-react-native/icons/users-round';
import type { ReactNode } from 'react';

import { signOut, useAction } from '../../../api';
import {
  Avatar,
  Button,
  Column,
  ListRow,
  Loaded,
  Note,
  Panes,
  Row,
  Screen,
  Section,
  Skeleton,
  Text,
  Tile,
} from '../../../ui';
import { ReconciliationRow } from '../../banking/reconciliation';
import { BiometricsRow } from '../../identity/biometrics/forms';
import { IdentityRow } from '../../identity/checks';
import { SamplePasswordNotice, useProfile } from '../../identity/profile';
import { SandboxBadge, SandboxRow, useIsSandbox } from '../../operations/service';
import { AppearanceRow } from './AppearanceRow';
import { PreferenceRows } from './PreferenceRows';

export function ProfileScreen(): ReactNode {
  const profile = useProfile();
  const sandbox = useIsSandbox();
  const leave = useAction(signOut);

  return (
    <Screen root spread title="Profile" actions={<SandboxBadge />}>
      <Panes>
        <>
          <Loaded inline query={profile} skeleton={<Skeleton height={88} />}>
            {({ name, email }) => (
              <Column gap="md">
                <Tile>
                  <Row gap="lg">
                    <Avatar of={name} look="accent" size={56} />
                    <Column grow>
                      <Text variant="heading" numberOfLines={2}>
                        {name}
                      </Text>
                      <Note selectable>{email}</Note>
                    </Column>
                  </Row>
                </Tile>
                <SamplePasswordNotice detail="Note the email above if you want to sign in again." />
              </Column>
            )}
          </Loaded>
          <Section title="Your money">
            {link('/payees', UsersRound, 'Payees', 'The people you pay')}
            {link('/schedules', CalendarClock, 'Scheduled payments', 'Later, weekly or monthly')}
            {link('/statements', FileText, 'Statements', 'PDF, CSV and accounting files')}
            {link('/fees', ReceiptText, 'Fees', 'Fixed, with no mark-up on rates')}
            <ReconciliationRow />
          </Section>
          <Section title="Preferences">
            {profile.data && <PreferenceRows profile={profile.data} />}
            <AppearanceRow />
            {link('/alerts', Bell, 'Alerts', 'What you hear about, and how')}
          </Section>
        </>
        <>
          <Section title="Your account">
            {link('/details', UserRound, 'Your details', 'Name, email and address')}
            <IdentityRow />
            <BiometricsRow />
            {link('/security', KeyRound, 'Security', 'Password, devices, freeze code')}
            {link('/privacy', EyeOff, 'Privacy', 'Download or erase your data')}
            {link('/help', LifeBuoy, 'Help', 'Answers, and a way to write to us')}
          </Section>
          {sandbox && (
            <Section title="Testing">
              <SandboxRow />
            </Section>
          )}
          <Column gap="sm">
            <Button
              kind="secondary"
              icon={LogOut}
              label="Sign out"
              busy={leave.busy}
              onPress={leave.run}
            />
            <Button kind="link" label="Delete account" to="/privacy/delete" />
          </Column>
        </>
      </Panes>
    </Screen>
  );
}

function link(path: string, icon: LucideIcon, title: string, subtitle: string): ReactNode {
  const open = (): void => router.navigate(path);
  return <ListRow icon={icon} title={title} subtitle={subtitle} onPress={open} />;
}
