import { disputeClaim } from '@mca/core/contract/card-disputes';
import { DISPUTE_REASONS, type DisputeReason } from '@mca/core/transactions';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';

import { api, call, useAction } from '../../../api';
import {
  Column,
  LeaveGuard,
  moneyText,
  Notice,
  Screen,
  SubmitButton,
  useGoBack,
} from '../../../ui';
import { FormField, FormPicker, useCheckedForm } from '../../../ui/forms';
import { datedRows, type Transaction } from '../../ledger/transactions';
import { DISPUTES_KEY } from './queries';

const REASON_OPTIONS = Object.entries(DISPUTE_REASONS).map(([value, title]) => ({ value, title }));

const UNSAID = { reason: '', explanation: '' };
const CHARGED_TWICE = { reason: 'duplicate', explanation: 'I paid once, and was charged twice.' };

interface DisputeFormProps {
  title: string;
  purchase: Transaction;
  looksDouble: boolean;
}

export function DisputeForm({ title, purchase, looksDouble }: DisputeFormProps): ReactNode {
  const params = { path: { id: purchase.id } };
  const goBack = useGoBack('/card');
  const form = useCheckedForm(
    disputeClaim,
    looksDouble ? CHARGED_TWICE : UNSAID,
    async (claim, cache) => {
      const body = { ...claim, reason: claim.reason as DisputeReason };
      await call(api.POST('/v1/card/purchases/{id}/dispute', { params, body }));
      await cache.invalidateQueries({ queryKey: DISPUTES_KEY });
    },
  );
  const meant = useAction(async (_, cache) => {
    await call(api.PUT('/v1/card/purchases/{id}/meant', { params }));
    void cache.invalidateQueries({ queryKey: DISPUTES_KEY });
    goBack();
  });
  const reason = useWatch({ control: form.control, name: 'reason' });

  return (
    <Screen
      title={title}
      footer={
        <>
          <SubmitButton
            needsServer
            label={`Dispute ${moneyText(purchase.amountMinor, purchase.currency)}`}
            action={form}
          />
          {looksDouble && (
            <SubmitButton
              onlineOnly
              kind="secondary"
              label="I meant to pay twice"
              action={{ ...meant, run: () => meant.run() }}
            />
          )}
        </>
      }
    >
      <LeaveGuard unsaved={form.formState.isDirty && !form.busy && !meant.busy} />
      <Column>{datedRows([purchase])}</Column>
      <Column>
        <FormPicker
          form={form}
          name="reason"
          label="What went wrong"
          hint="Asking the merchant first is often quicker"
          options={REASON_OPTIONS}
        />
        <FormField
          multiline
          form={form}
          name="explanation"
          label="What happened"
          hint="The card network reads this. It can't be changed later."
        />
      </Column>
      {reason === 'fraudulent' && (
        <Notice
          tone="warning"
          message="Someone else may have your card. Lock or replace it once you have sent this."
        />
      )}
    </Screen>
  );
}
