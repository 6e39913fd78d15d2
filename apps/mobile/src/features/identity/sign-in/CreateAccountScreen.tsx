import { COUNTRIES } from '@mca/core/bank-details';
import { registration } from '@mca/core/contract/auth';
import Check from 'lucide-react-native/icons/check';
import { type ReactNode, useState } from 'react';

import { call, makeOrFindOut, publicApi, useAction } from '../../../api';
import { deviceTimeZone, REGION } from '../../../platform/locale';
import {
  Column,
  currencyOptions,
  EMAIL_INPUT,
  EmptyState,
  FormField,
  FormPicker,
  NEW_PASSWORD_INPUT,
  Screen,
  SubmitButton,
  useCheckedForm,
} from '../../../ui';
import { SandboxBadge } from '../../operations/service';
import { type Credentials, opensAccount } from './sign-in';
import { useSignInFromHere } from './use-sign-in-from-here';

export function CreateAccountScreen(): ReactNode {
  const initial = {
    name: '',
    email: '',
    password: '',
    baseCurrency: COUNTRIES.find(({ code }) => code === REGION)?.currency ?? 'GBP',
    timeZone: deviceTimeZone(),
  };

  const signIn = useSignInFromHere();
  const [created, setCreated] = useState<Credentials>();
  const enter = useAction(signIn);
  const form = useCheckedForm(registration, initial, (body) =>
    makeOrFindOut({
      make: () => call(publicApi.POST('/v1/auth/register', { body })),
      wasMade: () => opensAccount(body),
      finish: () => {
        setCreated(body);
        enter.run(body);
      },
    }),
  );

  if (created) {
    return (
      <Screen
        title="Create account"
        footer={
          <SubmitButton label="Continue" action={{ ...enter, run: () => enter.run(created) }} />
        }
      >
        <EmptyState
          icon={Check}
          look="positive"
          title="Your account is ready"
          message={created.email}
        />
      </Screen>
    );
  }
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
