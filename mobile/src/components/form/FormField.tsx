import { mdiAccountOutline, mdiEmailOutline, mdiLockOutline, mdiPhoneOutline } from '@mdi/js';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { TextField, type TextFieldProps } from './TextField';
import type { Binding } from './useSchemaForm';

const AS_TYPED = { autoCapitalize: 'none', autoCorrect: false } as const;
const PASSWORD = { ...AS_TYPED, icon: mdiLockOutline, secureTextEntry: true };

/** The icon, keypad and help in typing that each kind of text gets. */
const KINDS = {
  name: { ...AS_TYPED, icon: mdiAccountOutline, autoCapitalize: 'words' },
  phone: { ...AS_TYPED, icon: mdiPhoneOutline, inputMode: 'tel' },
  email: { ...AS_TYPED, icon: mdiEmailOutline, inputMode: 'email', autoComplete: 'email' },
  password: { ...PASSWORD, autoComplete: 'current-password' },
  newPassword: { ...PASSWORD, autoComplete: 'new-password' },
  code: { ...AS_TYPED, autoCapitalize: 'characters', autoComplete: 'off' },
} as const;

export type FormFieldProps = Binding & TextFieldProps & { kind?: keyof typeof KINDS };

/** A `TextField` bound to a value of the surrounding `Form`: `<FormField {...form.field('name')} />`. */
export function FormField({ name, kind, ...rest }: FormFieldProps): ReactElement {
  const { t } = useTranslation('auth');
  const { field, fieldState } = useController({ name });
  const { ref, value, onChange, onBlur } = field;
  return (
    <TextField
      {...(kind && KINDS[kind])}
      hint={kind === 'newPassword' ? t('fields.passwordHint') : undefined}
      value={value ?? ''}
      onChangeText={onChange}
      onBlur={onBlur}
      error={fieldState.error?.message}
      {...rest}
      ref={ref}
    />
  );
}
