import { object } from '@mca/core/contract/fields';
import { handle } from '@mca/core/contract/handle';
import type { ReactNode } from 'react';

import { api, call } from '../../../api';
import { Note } from '../../../ui';
import { FormField } from '../../../ui/forms';
import { DetailForm } from './DetailForm';

const schema = object({ handle: handle.allow('') });

export function HandleScreen(): ReactNode {
  return (
    <DetailForm
      title="Your handle"
      label="Save handle"
      schema={schema}
      initial={(profile) => ({ handle: profile.handle ?? '' })}
      save={(values) => call(api.PATCH('/v1/profile', { body: { handle: values.handle || null } }))}
    >
      {(form) => (
        <>
          <FormField
            autoFocus
            form={form}
            name="handle"
            label="Handle"
            hint="3 to 20 letters, digits or underscores. Leave it empty to have none."
            autoComplete="off"
            autoCapitalize="none"
            autoCorrect={false}
            last
          />
          <Note>
            Customers who know it see your first name and an initial. If you change it, your old
            link stops working, and nobody else can ever take it.
          </Note>
        </>
      )}
    </DetailForm>
  );
}
