import { mdiEmailOutline } from '@mdi/js';
import type { ReactElement } from 'react';
import { useController, type FieldValues } from 'react-hook-form';
import { TextField, type TextFieldProps } from './TextField';
import type { Binding } from './useSchemaForm';

/** For what is copied letter by letter: a code or a serial number. */
export const CODE_INPUT = {
  autoCapitalize: 'characters',
  autoComplete: 'off',
  autoCorrect: false,
} as const;

export const EMAIL_INPUT = {
  icon: mdiEmailOutline,
  inputMode: 'email',
  autoComplete: 'email',
  autoCapitalize: 'none',
  autoCorrect: false,
} as const;

/** A `TextField` bound to one value: `<FormField {...form.field('name')} label=… />`. */
export function FormField<Input extends FieldValues>(
  props: Binding<Input> & TextFieldProps,
): ReactElement {
  const { control, name, ...rest } = props;
  const { field, fieldState } = useController({ control, name });
  const { ref, value, onChange, onBlur } = field;
  return (
    <TextField
      value={value ?? ''}
      onChangeText={onChange}
      onBlur={onBlur}
      error={fieldState.error?.message}
      {...rest}
      ref={ref}
    />
  );
}
