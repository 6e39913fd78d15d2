import { type ReactNode, useState } from 'react';

import { api, MONEY, useRead } from '../../../api';
import { Button, Column, Heading, Loaded, Screen, Section, Text, useReturnHere } from '../../../ui';
import { useProfile } from '../profile';
import { PasswordSheet } from '../sign-in/forms';
import { DownloadRow } from './DownloadRow';
import { Obstacles } from './Obstacles';
import { deleteAccount } from './queries';

export function DeleteAccountScreen(): ReactNode {
  const query = useRead([MONEY, 'account-deletion'], () => api.GET('/v1/account/deletion'), {
    staleTime: 0,
  });
  const email = useProfile().data?.email;
  const [asking, setAsking] = useState(false);
  useReturnHere('/privacy/delete');

  return (
    <Screen
      title="Delete account"
      footer={
        <Button
          needsServer
          kind="danger"
          label="Delete my account"
          disabled={query.data?.obstacles.length !== 0}
          onPress={() => setAsking(true)}
        />
      }
    >
      <Loaded query={query}>
        {({ obstacles, archiveYears }) => (
          <>
            <Obstacles obstacles={obstacles} walletRemedy={(id) => `/close-wallet/${id}`} />
            <Column gap="sm">
              <Heading>What happens</Heading>
              <Text tone="muted">
                Your card stops working and every device is signed out. We erase your name, email,
                payees, references, tags and alerts. Amounts and dates stay in our books.
              </Text>
              {archiveYears > 0 && (
                <Text tone="muted">
                  Your name and payment records first stay for {archiveYears}{' '}
                  {archiveYears === 1 ? 'year' : 'years'} in an archive that only our staff can
                  open.
                </Text>
              )}
            </Column>
            <Section title="Before you go">
              <DownloadRow />
            </Section>
          </>
        )}
      </Loaded>
      {asking && email !== undefined && (
        <PasswordSheet
          title="Delete your account?"
          message="This can't be undone. Enter your password to go ahead."
          label="Delete for good"
          onConfirm={(password) => deleteAccount({ email, password })}
          onClose={() => setAsking(false)}
        />
      )}
    </Screen>
  );
}
