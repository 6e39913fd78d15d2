import { name, object } from '@mca/core/contract/fields';
import type { ReactNode } from 'react';

import { api, call } from '../../../api';
import { FormField } from '../../../ui';
import { DetailForm } from './DetailForm';

const schema = object({ name });

export function NameScreen(): ReactNode {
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
          hint="As on your passport. It goes on your card and statements."
          autoComplete="name"
          autoCapitalize="words"
          last
        />
      )}
    </DetailForm>
  );
}
