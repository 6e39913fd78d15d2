import { MAX_REQUEST_NOTE_LENGTH } from '@mca/core/limits';
import type { ReactNode } from 'react';

import { TextField } from '../../../ui';

export function NoteField(props: {
  value: string;
  onChangeText: (note: string) => void;
}): ReactNode {
  return (
    <TextField
      label="What it's for (optional)"
      hint="Shown in the app, but not on the link's web page"
      autoComplete="off"
      maxLength={MAX_REQUEST_NOTE_LENGTH}
      {...props}
    />
  );
}
