import type { ReactNode } from 'react';

import { api, call, useAction } from '../../../api';
import { Button, dateText, dateTimeText, ErrorNotice, Notice } from '../../../ui';
import { useTimeZone } from '../profile';
import { useFactors } from './queries';

/** Warns of a reset that is waiting, and of a factor that a live account lacks. */
export function FactorNotices({ linked = true }: { linked?: boolean }): ReactNode {
  const { data: factors, refetch } = useFactors();
  const zone = useTimeZone();
  const stop = useAction(async () => {
    await call(api.DELETE('/v1/security/factor-reset'));
    await refetch();
  });

  if (factors?.resetDueAt) {
    return (
      <>
        <Notice
          tone="negative"
          message={`We were asked to remove your two-step sign-in, and will on ${dateTimeText(factors.resetDueAt, zone)}. Not you?`}
          action={<Button kind="link" label="Stop it" busy={stop.busy} onPress={stop.run} />}
        />
        <ErrorNotice error={stop.error} />
      </>
    );
  }
  if (!factors?.needed) return null;
  const when = factors.graceEndsAt
    ? `by ${dateText(factors.graceEndsAt, zone)} to keep sending money`
    : 'before you send money';
  return (
    <Notice
      tone="warning"
      message={`Turn on two-step sign-in ${when}.`}
      action={linked && <Button kind="link" label="Set up" to="/security/two-step" />}
    />
  );
}
