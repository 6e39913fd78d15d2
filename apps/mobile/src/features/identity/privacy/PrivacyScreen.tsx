import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';

import { ListRow, Screen, Section, Text } from '../../../ui';
import { DownloadRow } from './DownloadRow';

export function PrivacyScreen(): ReactNode {
  return (
    <Screen title="Privacy">
      <Text tone="muted">
        This app has no adverts or tracking. If it sends an error report, that holds no name, email,
        account number or amount.
      </Text>
      <Section title="Your data">
        <DownloadRow />
        <ListRow
          icon={Trash}
          look="negative"
          title="Delete account"
          subtitle="Erase your personal data for good"
          to="/privacy/delete"
        />
      </Section>
    </Screen>
  );
}
