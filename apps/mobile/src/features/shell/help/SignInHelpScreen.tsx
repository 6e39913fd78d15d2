import type { ReactNode } from 'react';

import { Screen } from '../../../ui';
import { SIGNING_IN } from './common-questions';
import { Firm } from './Firm';
import { Questions } from './Questions';

/** For whoever can't sign in, such as the holder of a frozen account. */
export function SignInHelpScreen(): ReactNode {
  return (
    <Screen title="Help">
      <Questions questions={SIGNING_IN} />
      <Firm />
    </Screen>
  );
}
