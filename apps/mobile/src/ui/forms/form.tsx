import { joiResolver } from '@hookform/resolvers/joi';
import type { QueryClient } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import {
  type DefaultValues,
  type FieldValues,
  type Path,
  useController,
  useForm,
  type UseFormReturn,
} from 'react-hook-form';

import { isRefusal, messageOf, useAction } from '../../api';
import { TextField, type TextFieldProps } from '../controls/TextField';
import { type Option, PickerField } from '../pickers/Picker';
import type { Submission } from '../screens/SubmitButton';

export type Form<Values extends FieldValues> = UseFormReturn<Values> & Submission;

/** Validates, then saves once. A refusal that names one of the form's fields appears beside it. */
export function useCheckedForm<Values extends FieldValues>(
  schema: Parameters<typeof joiResolver>[0],
  initial: Values,
  save: (values: Values, cache: QueryClient) => Promise<unknown>,
  options?: Parameters<typeof useAction>[1],
): Form<Values> {
  const form = useForm<Values>({
    resolver: joiResolver(schema),
    defaultValues: initial as DefaultValues<Values>,
  });
  const { run, busy, error } = useAction(async (_, cache) => {
    try {
      await form.handleSubmit((values) => save(values, cache))();
    } catch (failure) {
      if (!isRefusal(failure) || !Object.hasOwn(form.getValues(), failure.field ?? '')) {
        throw failure;
      }
      const field = failure.field as Path<Values>;
      form.setError(field, { message: messageOf(failure) }, { shouldFocus: true });
    }
  }, options);
  return { ...form, run: () => run(), busy, error };
}

interface Binding<Values extends FieldValues> {
  form: Form<Values>;
  name: Path<Values>;
}

interface FormFieldProps<Values extends FieldValues> extends Binding<Values>, TextFieldProps {
  /** The field that Enter moves to. */
  next?: Path<Values>;
  /** Enter submits the form. */
  last?: boolean;
}

export function FormField<Values extends FieldValues>({
  form,
  name,
  next,
  last,
  ...props
}: FormFieldProps<Values>): ReactNode {
  const { field, fieldState } = useController({ control: form.control, name });
  const { ref, value, onChange, onBlur } = field;
  return (
    <TextField
      ref={ref}
      value={value}
      onChangeText={onChange}
      onBlur={onBlur}
      onSubmitEditing={last ? form.run : next && (() => form.setFocus(next))}
      error={fieldState.error?.message}
      {...props}
    />
  );
}

interface FormPickerProps<Values extends FieldValues> extends Binding<Values> {
  label: string;
  hint: string;
  options: readonly Option<string>[];
  onChosen?: (value: string) => void;
}

export function FormPicker<Values extends FieldValues>({
  form,
  name,
  onChosen,
  ...props
}: FormPickerProps<Values>): ReactNode {
  const { field, fieldState } = useController({ control: form.control, name });
  function choose(value: string): void {
    field.onChange(value);
    onChosen?.(value);
  }
  return (
    <PickerField
      {...props}
      value={field.value}
      error={fieldState.error?.message}
      onChange={choose}
    />
  );
}
