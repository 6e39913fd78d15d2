import { COUNTRIES } from '@mca/core/bank-details';
import { registration } from '@mca/core/contract/auth';
import { type ReactNode, useRef } from 'react';

import { call, isRefusal, publicApi } from '../../../api';
import { deviceTimeZone, REGION } from '../../../platform/locale';
import {
  Column,
  currencyOptions,
  EMAIL_INPUT,
  FormField,
  FormPicker,
  NEW_PASSWORD_INPUT,
  Screen,
  SubmitButton,
  useCheckedForm,
} from '../../../ui';
import { SandboxBadge } from '../../operations/service';
import { signIn } from './sign-in';

export function CreateAccountScreen(): ReactNode {
  const initial = {
    name: '',
    email: '',
    password: '',
    baseCurrency: COUNTRIES.find(({ code }) => code === REGION)?.currency ?? 'GBP',
    timeZone: deviceTimeZone(),
  };

  // After a lost answer or a failed sign-in, the next try must not be told that the address is taken.
  const perhapsRegistered = useRef<string>(undefined);
  const form = useCheckedForm(registration, initial, async (body) => {
    try {
      await call(publicApi.POST('/v1/auth/register', { body }));
      perhapsRegistered.current = body.email;
    } catch (failure) {
      if (!isRefusal(failure)) perhapsRegistered.current = body.email;
      const takenByUs =
        isRefusal(failure, 'email_taken') && perhapsRegistered.current === body.email;
      if (!takenByUs) throw failure;
    }
    await signIn(body);
  });

  return (
    <Screen
      title="Create account"
      actions={<SandboxBadge />}
      footer={<SubmitButton label="Create account" action={form} />}
    >
      <Column gap="xs">
        <FormField
          autoFocus
          form={form}
          name="name"
          label="Full name"
          autoComplete="name"
          autoCapitalize="words"
          next="email"
        />
        <FormField
          {...EMAIL_INPUT}
          form={form}
          name="email"
          label="Email"
          autoComplete="email"
          next="password"
        />
        <FormField
          {...NEW_PASSWORD_INPUT}
          form={form}
          name="password"
          label="Password"

          last
        />
        <FormPicker
          form={form}
          name="baseCurrency"
          label="Base currency"
          hint="For your total, and your card's main currency."
          options={currencyOptions()}
        />
      </Column>
    </Screen>
  );
}
