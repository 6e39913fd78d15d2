import { message, word } from '@mca/core/messages';
import Trash from 'lucide-react-native/icons/trash';
import { type ReactNode, useState } from 'react';

import { useAction } from '../../../api';
import { ConfirmSheet, IconButton, Sheet, Text } from '../../../ui';
import { useService } from '../../operations/service';
import { FACTORS } from '../factor-check';

interface RemoveButtonProps {
  /** "your authenticator app" */
  what: string;
  /** The account has no other factor. */
  isOnly: boolean;
  remove: () => Promise<unknown>;
}

export function RemoveButton({ what, isOnly, remove }: RemoveButtonProps): ReactNode {
  const [asking, setAsking] = useState(false);
  const mustStay = useService().data?.mode === 'live' && isOnly;
  const close = (): void => setAsking(false);
  const action = useAction(async (_, cache) => {
    await remove();
    await cache.invalidateQueries({ queryKey: FACTORS });
  });

  return (
    <>
      <IconButton plain icon={Trash} label={`Remove ${what}`} onPress={() => setAsking(true)} />
      {asking && mustStay && (
        <Sheet title="Add another first" onClose={close}>
          <Text tone="muted">{word(message('last_factor'))}.</Text>
        </Sheet>
      )}
      {asking && !mustStay && (
        <ConfirmSheet
          title={`Remove ${what}?`}
          message={
            isOnly
              ? 'Your password alone will sign you in, and your recovery codes will stop working.'
              : "It will no longer confirm that it's you. If it was lost or stolen, also sign out of that device."
          }
          label="Remove"
          action={action}
          onClose={close}
        />
      )}
    </>
  );
}
