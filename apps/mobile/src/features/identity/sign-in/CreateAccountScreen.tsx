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
  NEW_PASSWORD_INPUT,
  Screen,
  SubmitButton,
} from '../../../ui';
import { FormField, FormPicker, useCheckedForm } from '../../../ui/forms';
import { SandboxBadge, useIsSandbox } from '../../operations/service';
import { CheckYourEmail } from './CheckYourEmail';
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

  // A live server doesn't say whether the address was free, so only its mailbox shows the way on.
  const sandbox = useIsSandbox();
  const signIn = useSignInFromHere();
  const [created, setCreated] = useState<Credentials>();
  const enter = useAction(signIn);
  const form = useCheckedForm(registration, initial, (body) =>
    makeOrFindOut({
      make: () => call(publicApi.POST('/v1/auth/register', { body })),
      wasMade: () => opensAccount(body),
      finish: () => {
        setCreated(body);
        if (sandbox) enter.run(body);
      },
    }),
  );

  if (created && !sandbox)
    return <CheckYourEmail email={created.email} onMistyped={() => setCreated(undefined)} />;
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
          hint="For your total. Your card starts in it too. You can change each later."
          options={currencyOptions()}
        />
      </Column>
    </Screen>
  );
}
