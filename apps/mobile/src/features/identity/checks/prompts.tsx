// The ways to the identity check and the terms from other screens.
import type { Schemas } from '@mca/core/api';
import IdCard from 'lucide-react-native/icons/id-card';
import type { ReactNode } from 'react';

import { Button, dateText, EmptyState, ListRow, Notice } from '../../../ui';
import { useService } from '../../operations/service';
import { useIdentity, useProfile } from '../profile';

type Identity = Schemas['Identity'];

const STATUS_WORDS: Record<Identity['status'], string> = {
  not_started: 'Not started',
  started: 'Waiting for your document',
  checking: 'Being checked',
  in_review: 'Being checked',
  failed: 'Needs another try',
  mismatch: 'Needs another try',
  lapsed: 'Needed for your new name',
  verified: 'Verified',
};

export function isWithUs({ status }: Identity): boolean {
  return status === 'checking' || status === 'in_review';
}

export function IdentityRow(): ReactNode {
  const status = useIdentity().data?.status;
  return (
    <ListRow
      icon={IdCard}
      title="Identity check"
      subtitle={status && STATUS_WORDS[status]}
      to="/identity"
    />
  );
}

/** Read only where it can stand in the way, which a sandbox with no terms never does. */
function useWhatIsAsked(): Identity | undefined {
  const service = useService().data;
  const enabled = service?.mode === 'live' || service?.brand?.terms !== undefined;
  return useIdentity({ enabled }).data;
}

/** One thing at a time: the email comes first, then the check, then any new terms. */
export function IdentityNotice(): ReactNode {
  const identity = useWhatIsAsked();
  const profile = useProfile().data;
  if (!identity || !profile) return null;
  if (!identity.needed) {
    const action = <Button kind="link" label="Review" to="/terms" />;
    return (
      identity.termsToAccept && (
        <Notice message="We have terms for you to accept." action={action} />
      )
    );
  }
  if (!profile.emailVerified) return null;
  if (isWithUs(identity)) {
    const action = <Button kind="link" label="Details" to="/identity" />;
    return <Notice icon={IdCard} message="We're checking your identity." action={action} />;
  }
  const { graceEndsAt, status } = identity;
  const what = status === 'verified' ? 'Add your address' : 'Verify your identity';
  const when = graceEndsAt
    ? `by ${dateText(graceEndsAt, profile.timeZone)} to keep moving money`
    : 'to move money';
  return (
    <Notice
      tone="warning"
      icon={IdCard}
      message={`${what} ${when}.`}
      action={<Button kind="link" label="Start" to="/identity" />}
    />
  );
}

/** What to show in place of a form that the server would refuse. Undefined if it wouldn't. */
export function useIdentityFirst(): ReactNode {
  const identity = useWhatIsAsked();
  if (!identity?.needed || identity.graceEndsAt) return undefined;
  const waiting = isWithUs(identity);
  return (
    <EmptyState
      icon={IdCard}
      title={waiting ? "We're checking your identity" : 'First, tell us who you are'}
      message="You can move money once we have your address and have verified your identity."
      action={
        <Button label={waiting ? 'See where it stands' : 'Verify my identity'} to="/identity" />
      }
    />
  );
}
