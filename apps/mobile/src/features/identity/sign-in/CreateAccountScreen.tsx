import { joiResolver } from '@hookform/resolvers/joi';
import { COUNTRIES } from '@mca/core/bank-details';
import { registration } from '@mca/core/contract/auth';
import { MIN_PASSWORD_LENGTH } from '@mca/core/limits';
import type { Currency } from '@mca/core/money';
import { type ReactNode, useRef } from 'react';
import { Controller, useForm } from 'react-hook-form';

import { call, isRefusal, publicApi } from '../../../api';
import { deviceTimeZone, REGION } from '../../../platform/locale';
import {
  Button,
  Column,
  currencyOptions,
  EMAIL_INPUT,
  ErrorNotice,
  FormField,
  PickerField,
  Screen,
  useSubmit,
} from '../../../ui';
import { SandboxBadge } from '../../operations/service';
import { type Credentials, signIn } from './sign-in';

interface Registration extends Credentials {
  name: string;
  baseCurrency: Currency;
  timeZone: string;
}

export function CreateAccountScreen(): ReactNode {
  const form = useForm<Registration>({
    resolver: joiResolver(registration),
    defaultValues: {
      name: '',
      email: '',
      password: '',
      baseCurrency: COUNTRIES.find(({ code }) => code === REGION)?.currency ?? 'GBP',
      timeZone: deviceTimeZone(),
    },
  });

  // After a lost answer or a failed sign-in, the next try must not be told that the address is taken.
  const perhapsRegistered = useRef<string>(undefined);
  const { submit, busy, error } = useSubmit(form, async (body) => {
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
      footer={
        <>
          <ErrorNotice error={error} />
          <Button label="Create account" busy={busy} onPress={submit} />
        </>
      }
    >
      <Column gap="xs">
        <FormField
          autoFocus
          control={form.control}
          name="name"
          label="Full name"
          autoComplete="name"
          autoCapitalize="words"
          onSubmitEditing={() => form.setFocus('email')}
        />
        <FormField
          {...EMAIL_INPUT}
          control={form.control}
          name="email"
          label="Email"
          autoComplete="email"
          onSubmitEditing={() => form.setFocus('password')}
        />
        <FormField
          secureTextEntry
          control={form.control}
          name="password"
          label="Password"
          hint={`At least ${MIN_PASSWORD_LENGTH} characters. A few words work well.`}
          autoComplete="new-password"
          onSubmitEditing={submit}
        />
        <Controller
          control={form.control}
          name="baseCurrency"
          render={({ field }) => (
            <PickerField
              label="Base currency"
              hint="For your total, and your card's main currency."
              options={currencyOptions()}
              value={field.value}
              onChange={field.onChange}
            />
          )}
        />
      </Column>
    </Screen>
  );
}
