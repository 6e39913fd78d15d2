import { payPath } from '@mca/core/contract/handle';
import AtSign from 'lucide-react-native/icons/at-sign';
import type { ReactNode } from 'react';

import { SERVER_ADDRESS } from '../../../platform/server-address';
import {
  Button,
  Column,
  CopyButton,
  EmptyState,
  Loaded,
  Note,
  QrCode,
  Screen,
  ShareButton,
  Skeleton,
  Text,
  Tile,
} from '../../../ui';
import { useProfile } from '../../identity/profile';

export function YourLinkScreen(): ReactNode {
  const profile = useProfile();
  return (
    <Screen
      title="Your link"
      actions={profile.data?.handle && <Button kind="link" label="Change" to="/details/handle" />}
    >
      <Loaded query={profile} skeleton={<Skeleton height={320} />}>
        {({ handle }) =>
          handle ? (
            <Link handle={handle} />
          ) : (
            <EmptyState
              icon={AtSign}
              title="Get paid by your handle"
              message="Other customers can then pay you at once, for free. Until you choose one, nobody can find you."
              action={<Button label="Choose a handle" to="/details/handle" />}
            />
          )
        }
      </Loaded>
    </Screen>
  );
}

function Link({ handle }: { handle: string }): ReactNode {
  const link = SERVER_ADDRESS + payPath(handle);
  return (
    <>
      <Tile gap="md">
        <QrCode text={link} label="QR code of your link" />
        <Column gap="xs">
          <Text selectable variant="heading" align="center">
            @{handle}
          </Text>
          <Note selectable align="center">
            {link}
          </Note>
          <CopyButton label="Copy link" text={link} />
        </Column>
      </Tile>
      <ShareButton label="Share link" text={link} />
      <Note align="center">
        Another customer scans this with their phone's camera, and pays you at once, for free.
      </Note>
    </>
  );
}
