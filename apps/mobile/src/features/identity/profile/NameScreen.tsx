import { name, object } from '@mca/core/contract/fields';
import type { ReactNode } from 'react';

import { api, call } from '../../../api';
import { FormField } from '../../../ui/forms';
import { DetailForm } from './DetailForm';
import { useIdentity } from './identity-queries';

const schema = object({ name });

const VERIFIED =
  "If it isn't the name that we verified, you'll need a new identity check before you move money.";

export function NameScreen(): ReactNode {
  const isVerified = useIdentity().data?.status === 'verified';
  return (
    <DetailForm
      title="Your name"
      label="Save name"
      schema={schema}
      initial={(profile) => ({ name: profile.name })}
      save={(body) => call(api.PATCH('/v1/profile', { body }))}
    >
      {(form) => (
        <FormField
          autoFocus
          form={form}
          name="name"
          label="Full name"
          hint={isVerified ? VERIFIED : 'As on your passport. It goes on your card and statements.'}
          autoComplete="name"
          autoCapitalize="words"
          last
        />
      )}
    </DetailForm>
  );
}
