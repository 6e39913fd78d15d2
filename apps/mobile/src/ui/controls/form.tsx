import type { ReactNode } from 'react';
import {
  type Control,
  type FieldValues,
  type Path,
  useController,
  type UseFormReturn,
} from 'react-hook-form';

import { isRefusal, messageOf, useAction } from '../../api';
import { TextField, type TextFieldProps } from './TextField';

interface FormFieldProps<Values extends FieldValues> extends TextFieldProps {
  control: Control<Values>;
  name: Path<Values>;
}

/** A `TextField` bound to react-hook-form. */
export function FormField<Values extends FieldValues>({
  control,
  name,
  ...props
}: FormFieldProps<Values>): ReactNode {
  const { field, fieldState } = useController({ control, name });
  const { ref, value, onChange, onBlur } = field;
  return (
    <TextField
      ref={ref}
      value={value}
      onChangeText={onChange}
      onBlur={onBlur}
      error={fieldState.error?.message}
      {...props}
    />
  );
}

interface Submission {
  readonly submit: () => void;
  readonly busy: boolean;
  /** A failure that belongs to no field, for an `ErrorNotice`. */
  readonly error: Error | null;
}

/** Validates, then saves once. A refusal that names one of the form's fields appears beside it. */
export function useSubmit<Values extends FieldValues>(
  form: UseFormReturn<Values>,
  save: (values: Values) => Promise<unknown>,
): Submission {
  const { run, busy, error } = useAction(async () => {
    try {
      await form.handleSubmit(save)();
    } catch (failure) {
      if (!isRefusal(failure) || !Object.hasOwn(form.getValues(), failure.field ?? '')) {
        throw failure;
      }
      const field = failure.field as Path<Values>;
      form.setError(field, { message: messageOf(failure) }, { shouldFocus: true });
    }
  });
  return { submit: () => run(), busy, error };
}
