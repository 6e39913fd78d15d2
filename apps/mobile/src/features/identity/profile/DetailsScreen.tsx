import { inOneLine } from '@mca/core/bank-details';
import AtSign from 'lucide-react-native/icons/at-sign';
import House from 'lucide-react-native/icons/house';
import Mail from 'lucide-react-native/icons/mail';
import UserRound from 'lucide-react-native/icons/user-round';
import type { ReactNode } from 'react';

import { Column, ListRow, Loaded, Screen } from '../../../ui';
import { useWatchedProfile } from './queries';

export function DetailsScreen(): ReactNode {
  const profile = useWatchedProfile(({ pendingEmail }) => Boolean(pendingEmail));
  return (
    <Screen title="Your details" onRefresh={profile.refetch}>
      <Loaded query={profile} rows={3}>
        {({ name, handle, email, pendingEmail, address }) => (
          <Column>
            <ListRow icon={UserRound} title="Name" subtitle={name} to="/details/name" />
            <ListRow
              icon={AtSign}
              title="Handle"
              subtitle={handle ? `@${handle}` : 'Choose one, so that friends can pay you'}
              to="/details/handle"
            />
            <ListRow
              icon={Mail}
              title="Email"
              subtitle={pendingEmail ? `${email}, until ${pendingEmail} confirms` : email}
              to="/details/email"
            />
            <ListRow
              icon={House}
              title="Postal address"
              subtitle={address ? inOneLine(address) : 'Add where you live'}
              to="/details/address"
            />
          </Column>
        )}
      </Loaded>
    </Screen>
  );
}
