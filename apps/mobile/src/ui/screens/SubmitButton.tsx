import type { ReactNode } from 'react';

import { Button, type ButtonLook } from '../controls/Button';
import { ErrorNotice } from '../feedback/Notice';

/** What a form's button does. */
export interface Submission {
  readonly run: () => void;
  readonly busy: boolean;
  /** A failure that belongs to no field. */
  readonly error: Error | null;
}

/** A screen's main button, under the reason why it last failed. */
export function SubmitButton({
  action,
  ...button
}: ButtonLook & { action: Submission }): ReactNode {
  return (
    <>
      <ErrorNotice error={action.error} />
      <Button busy={action.busy} onPress={action.run} {...button} />
    </>
  );
}
