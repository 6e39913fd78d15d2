import type { Schemas } from '@mca/core/api';
import { inOneLine } from '@mca/core/bank-details';
import { parseBirthDate } from '@mca/core/contract/birth-date';
import { onboardingForm } from '@mca/core/contract/identity';
import { calendarDate } from '@mca/core/contract/date-range';
import { Refusal } from '@mca/core/messages';
import UserRound from 'lucide-react-native/icons/user-round';
import type { ReactNode } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { Platform } from 'react-native';

import { api, call } from '../../../api';
import { openOutside } from '../../../platform/links';
import { LANGUAGE_TAG } from '../../../platform/locale';
import {
  Button,
  Column,
  ErrorNotice,
  LeaveGuard,
  ListRow,
  Notice,
  Screen,
  SubmitButton,
  SwitchRow,
  Text,
} from '../../../ui';
import { type Form, FormField, useCheckedForm } from '../../../ui/forms';
import { SandboxBadge } from '../../operations/service';
import { refreshIdentity, showIdentity, showProfile } from '../profile';
import { AddressFields, blankAddress } from '../profile/forms';
import { VerifyEmailPrompt } from '../security';

type Identity = Schemas['Identity'];
type Values = ReturnType<typeof blankAddress> & { bornOn: string; termsVersion: string };

export const TITLE = 'Identity check';

const NOVEMBER_22 = new Date(2000, 10, 22).toLocaleDateString(LANGUAGE_TAG);
const FIRST = /11\D+22/.test(NOVEMBER_22) ? 'month' : 'day';
const SCHEMA = onboardingForm(FIRST);

/** Browsers have their own name for it, which React Native's types leave out. */
const AUTOFILL = (Platform.OS === 'web' ? 'bday' : 'birthdate-full') as 'birthdate-full';

const WHY = {
  simulated:
    'This check is pretend, and asks for no document. To see one fail, be born on 6 June 1966.',
  stripe:
    'The law asks us to know who holds each account. Have your passport, identity card or driving licence ready.',
  operator:
    'The law asks us to know who holds each account. Give your details as they are on your passport or identity card.',
};

interface IdentityFormProps {
  identity: Identity;
  profile: Schemas['Profile'];
  /** The provider wants a document, at this address. */
  onLink: (link: { url: string; status: Identity['status'] }) => void;
}

export function IdentityForm({ identity, profile, onLink }: IdentityFormProps): ReactNode {
  const initial: Values = {
    ...blankAddress(),
    ...profile.address,
    bornOn: identity.bornOn ? inWords(identity.bornOn) : '',
    termsVersion: '',
  };
  const form = useCheckedForm(
    SCHEMA,
    initial,
    async ({ bornOn, termsVersion, ...address }, cache) => {
      if (!profile.address || inOneLine(profile.address) !== inOneLine(address)) {
        await showProfile(cache, await call(api.PUT('/v1/profile/address', { body: address })));
      }
      const body = { bornOn, termsVersion: termsVersion || undefined };
      const { url, ...started } = await call(api.POST('/v1/identity/check', { body })).catch(
        (error: unknown) => {
          // There may be newer terms to show.
          void refreshIdentity(cache);
          throw error;
        },
      );
      await showIdentity(cache, started);
      if (url) onLink({ url, status: started.status });
    },
  );
  const understood = parseBirthDate(useWatch({ control: form.control, name: 'bornOn' }), FIRST);
  const example = FIRST === 'day' ? '14/03/1990' : '03/14/1990';

  return (
    <Screen
      title={TITLE}
      actions={<SandboxBadge />}
      footer={<SubmitButton needsServer label="Verify my identity" action={form} />}
    >
      <LeaveGuard unsaved={form.formState.isDirty && !form.busy} />
      <VerifyEmailPrompt />
      {identity.advice ? (
        <Notice
          tone="warning"
          message={identity.advice}
          action={<Button kind="link" label="Help" to="/help" />}
        />
      ) : (
        <Text tone="muted">{WHY[identity.checkedBy]}</Text>
      )}
      <Column gap="xs">
        <ListRow
          icon={UserRound}
          title={profile.name}
          subtitle="Your name, as on your document"
          to="/details/name"
        />
        <FormField
          form={form}
          name="bornOn"
          label="Date of birth"
          hint={understood ? inWords(understood) : `Such as ${example}. You must be 18 or over.`}
          autoComplete={AUTOFILL}
          keyboardType="numbers-and-punctuation"
          next="line"
        />
        <AddressFields form={form} countryHint="Where you live." />
        {identity.termsToAccept && <TermsField form={form} terms={identity.termsToAccept} />}
      </Column>
    </Screen>
  );
}

function TermsField({
  form,
  terms,
}: {
  form: Form<Values>;
  terms: NonNullable<Identity['termsToAccept']>;
}): ReactNode {
  const { field, fieldState } = useController({ control: form.control, name: 'termsVersion' });
  const problem = fieldState.error?.message;
  return (
    <>
      <Button kind="link" label="Read the terms" onPress={() => openOutside(terms.url)} />
      <SwitchRow
        title="I accept the terms"
        subtitle={`Version ${terms.version}`}
        value={field.value === terms.version}
        onChange={(accepts) => field.onChange(accepts ? terms.version : '')}
      />
      <ErrorNotice error={problem ? Refusal.plain('terms_not_accepted', problem) : null} />
    </>
  );
}

/** With the month's name, so that nobody takes it for another day. */
function inWords(day: string): string {
  return calendarDate(day).setLocale('en-GB').toFormat('d MMMM yyyy');
}
