import type { Currency } from '@mca/core/money';
import type { Price } from '@mca/core/pricing';
import type { ReactNode } from 'react';

import {
  Button,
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
  /** Why it can't be done as it stands, and the way on. It turns the button off. */
  obstacle?: ReactNode;
  /** It is waiting for a quote, which the user must see before they confirm. */
  quoting?: boolean;
  children: ReactNode;
}

/**
 * The frame of every form that moves money. The form is locked while it sends. Offline, it stays
 * editable and the button is off.
 */
export function MovementScreen(props: MovementScreenProps): ReactNode {
  const { title, label, action, obstacle, quoting = false, children } = props;
  return (
    <Screen
      title={title}
      actions={<SandboxBadge />}
      footer={
        obstacle ? (
          <>
            {obstacle}
            <Button disabled label={label} onPress={action.run} />
          </>
        ) : (
          <SubmitButton
            needsServer
            label={quoting ? 'Getting your rate…' : label}
            action={{ ...action, busy: action.busy || quoting }}
          />
        )
      }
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
