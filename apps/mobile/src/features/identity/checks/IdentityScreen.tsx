import type { Schemas } from '@mca/core/api';
import BadgeCheck from 'lucide-react-native/icons/badge-check';
import Camera from 'lucide-react-native/icons/camera';
import Hourglass from 'lucide-react-native/icons/hourglass';
import { type ReactNode, useState } from 'react';

import { openOutside } from '../../../platform/links';
import { Button, EmptyState, Loaded, Screen, useGoBack } from '../../../ui';
import { SandboxBadge } from '../../operations/service';
import { useIdentity, useProfile } from '../profile';
import { IdentityForm, TITLE } from './IdentityForm';
import { isWithUs } from './prompts';

type Identity = Schemas['Identity'];

const WATCH_EVERY_MS = 3_000;

export function IdentityScreen(): ReactNode {
  const query = useIdentity({ watchEveryMs: WATCH_EVERY_MS });
  const profile = useProfile();
  const [link, setLink] = useState<{ url: string; status: Identity['status'] }>();
  const goBack = useGoBack('/profile');
  const identity = query.data;
  // Any news from the provider means that the link has been used.
  if (link && link.status !== identity?.status) setLink(undefined);

  if (!identity || !profile.data) {
    return (
      <Screen title={TITLE}>
        <Loaded<unknown> query={identity ? profile : query}>{() => null}</Loaded>
      </Screen>
    );
  }
  if (link) return <ShowDocument url={link.url} onAgain={() => setLink(undefined)} />;
  if (identity.status !== 'verified' && !isWithUs(identity)) {
    return <IdentityForm identity={identity} profile={profile.data} onLink={setLink} />;
  }
  return (
    <Screen
      title={TITLE}
      actions={<SandboxBadge />}
      onRefresh={query.refetch}
      footer={
        <Button kind={identity.hasAddress ? 'accent' : 'secondary'} label="Done" onPress={goBack} />
      }
    >
      <Outcome identity={identity} />
    </Screen>
  );
}

function Outcome({ identity: { status, hasAddress } }: { identity: Identity }): ReactNode {
  if (status === 'verified') {
    return (
      <EmptyState
        icon={BadgeCheck}
        look="positive"
        title="You're verified"
        message={
          hasAddress ? "There's nothing more to show us." : 'One thing is left: where you live.'
        }
        action={!hasAddress && <Button label="Add my address" to="/details/address" />}
      />
    );
  }
  const byHand = status === 'in_review';
  return (
    <EmptyState
      icon={Hourglass}
      title="We're checking your details"
      message={
        byHand
          ? "A person will look at them, and email you if they need to see a document. We'll tell you when it's done."
          : "This usually takes a few minutes. You can leave, and we'll tell you when it's done."
      }
      action={byHand && <Button kind="secondary" label="Write to support" to="/help/write" />}
    />
  );
}

/** A step of its own, since a browser opens another page only straight after a tap. */
function ShowDocument({ url, onAgain }: { url: string; onAgain: () => void }): ReactNode {
  const [opened, setOpened] = useState(false);
  function open(): void {
    openOutside(url);
    setOpened(true);
  }
  return (
    <Screen
      title={TITLE}
      footer={
        opened ? (
          <Button kind="secondary" label="I closed the page" onPress={onAgain} />
        ) : (
          <Button label="Continue to Stripe" onPress={open} />
        )
      }
    >
      <EmptyState
        icon={Camera}
        look="accent"
        title={opened ? 'Waiting for your document' : 'Now show your document'}
        message="Stripe takes a picture of your passport, identity card or driving licence, and a selfie. It tells us your name and date of birth."
      />
    </Screen>
  );
}
