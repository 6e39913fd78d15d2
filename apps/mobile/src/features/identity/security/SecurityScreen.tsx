import KeyRound from 'lucide-react-native/icons/key-round';
import MonitorSmartphone from 'lucide-react-native/icons/monitor-smartphone';
import Snowflake from 'lucide-react-native/icons/snowflake';
import type { ReactNode } from 'react';

import { dateText, dateTimeText, ListRow, Loaded, Notice, Screen, Section } from '../../../ui';
import { TwoStepRow } from '../factor-check';
import { useProfile, useTimeZone } from '../profile';
import { useSecurity } from './queries';
import { EmailRow } from './verification';

export function SecurityScreen(): ReactNode {
  const profile = useProfile().data;
  const zone = useTimeZone();
  const security = useSecurity();

  return (
    <Screen title="Security">
      <Loaded query={security}>
        {({ freezeCodeCreatedAt, payeePauseEndsAt }) => (
          <>
            {payeePauseEndsAt !== null && (
              <Notice
                tone="warning"
                message={`Your password was reset, so payments to new or changed bank details are paused until ${dateTimeText(payeePauseEndsAt, zone)}.`}
              />
            )}
            <Section title="Signing in">
              {profile && <EmailRow email={profile.email} verified={profile.emailVerified} />}
              <TwoStepRow />
              <ListRow
                icon={KeyRound}
                title="Change password"
                subtitle="Signs out your other devices"
                to="/security/password"
              />
              <ListRow
                icon={MonitorSmartphone}
                title="Devices"
                subtitle="See where you're signed in"
                to="/security/devices"
              />
            </Section>
            <Section title="If you lose your phone">
              <ListRow
                icon={Snowflake}
                title="Freeze code"
                subtitle={
                  freezeCodeCreatedAt === null
                    ? 'Print one before you travel'
                    : `Made on ${dateText(freezeCodeCreatedAt, zone)}`
                }
                to="/security/freeze-code"
              />
            </Section>
          </>
        )}
      </Loaded>
    </Screen>
  );
}
