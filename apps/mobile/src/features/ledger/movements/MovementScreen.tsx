import type { Currency } from '@mca/core/money';
import type { Price } from '@mca/core/pricing';
import type { ReactNode } from 'react';

import {
  Column,
  DetailRow,
  feeText,
  Locked,
  moneyText,
  Screen,
  type Submission,
  SubmitButton,
  Sum,
} from '../../../ui';
import { VerifyEmailPrompt } from '../../identity/security';
import { SandboxBadge } from '../../operations/service';
import { UnansweredNotices } from './UnansweredNotices';

interface MovementScreenProps {
  title: string;
  /** Names the act: "Convert £50.00". */
  label: string;
  action: Submission;
  children: ReactNode;
}

/**
 * The frame of every form that moves money. The form is locked while it sends. Offline, it stays
 * editable and the button is off.
 */
export function MovementScreen({ title, label, action, children }: MovementScreenProps): ReactNode {
  return (
    <Screen
      title={title}
      actions={<SandboxBadge />}
      footer={<SubmitButton needsServer label={label} action={action} />}
    >
      <Column gap="md">
        <VerifyEmailPrompt />
        <UnansweredNotices />
        <Locked value={action.busy}>{children}</Locked>
      </Column>
    </Screen>
  );
}

interface FeeSumProps {
  price: Price;
  currency: Currency;
  /** Names who ends up with the money: "You get". */
  receiver: string;
}

/** What a movement in one currency costs, and what arrives. */
export function FeeSum({ price, currency, receiver }: FeeSumProps): ReactNode {
  return (
    <Sum>
      <DetailRow label="You pay" value={moneyText(price.paidMinor, currency)} />
      <DetailRow label="Fee" value={feeText(price.feeMinor, currency)} />
      <DetailRow strong label={receiver} value={moneyText(price.receivedMinor, currency)} />
    </Sum>
  );
}
