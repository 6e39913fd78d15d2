import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import type { ReactNode } from 'react';

import { Button, ErrorNotice, returnToTab, Screen, Text } from '../../../ui';
import { type Unanswered, useDiscard, useIsMissing, useIsSending } from '../../ledger/movements';
import { SandboxBadge } from '../../operations/service';
import { ResultHeading } from './ResultHeading';
import { TryAgain } from './TryAgain';

const CHECKING =
  "We haven't had an answer, so we're checking whether it went through. Don't make it again: we'll keep checking, even if you close the app.";
// A request can still be on its way, so only Discard makes it certain that no money has moved.
const MISSING = "It hadn't reached us when we last checked.";

export function PendingCheck({ id, movement }: Unanswered): ReactNode {
  const sending = useIsSending(id);
  const missing = useIsMissing({ id, movement }) && !sending;
  const discard = useDiscard({ id, movement });
  const advice = movement
    ? 'Try again, or discard it. Neither can make it happen twice.'
    : "Discard it so that it can't arrive late.";

  return (
    <Screen
      title="Result"
      actions={<SandboxBadge />}
      footer={
        <>
          {missing && <ErrorNotice error={discard.error} />}
          {movement && <TryAgain id={id} movement={movement} missing={missing} />}
          {missing ? (
            <Button
              kind="secondary"
              label="Discard"
              onlineOnly
              busy={discard.busy}
              onPress={discard.run}
            />
          ) : (
            <Button kind="secondary" label="Back to Home" onPress={() => returnToTab('/')} />
          )}
        </>
      }
    >
      <ResultHeading
        icon={CircleQuestionMark}
        look="warning"
        status="Pending check"
        sentence={missing ? `${MISSING} ${advice}` : CHECKING}
      >
        <Text variant="title" align="center">
          {movement?.summary ?? 'An earlier transaction'}
        </Text>
      </ResultHeading>
    </Screen>
  );
}
