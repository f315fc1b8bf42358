import { MAX_EARLIER_PASSWORDS, type Session } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormField, type Fields, type Save } from '../../components/form';
import { beginSession } from '../../store/sessionStore';

export const NEW_ACCOUNT = { displayName: '', email: '', password: '' };

/** They end a form: Enter in the password submits it. */
export function NewAccountFields({ form }: { form: Fields<typeof NEW_ACCOUNT> }): ReactElement {
  const { t } = useTranslation('auth');
  return (
    <>
      <FormField
        {...form.field('displayName', 'email')}
        kind="name"
        label={t('fields.displayName')}
        autoComplete="name"
      />
      <FormField {...form.field('email', 'password')} kind="email" label={t('fields.email')} />
      <FormField {...form.lastField('password')} kind="newPassword" label={t('fields.password')} />
    </>
  );
}

/**
 * The `save` of a form that sets a password and signs in. A try that got no reply may be stored,
 * and its password lets the next one correct it.
 */
export function signInBy<Request extends { password: string } | { newPassword: string }>(
  send: (request: Request) => Promise<Session>,
): Save<Request> {
  return async (request, unanswered) => {
    const tried = unanswered.map((each) => ('password' in each ? each.password : each.newPassword));
    const earlierPasswords = [...new Set(tried)].slice(-MAX_EARLIER_PASSWORDS);
    await beginSession(await send({ ...request, earlierPasswords }));
  };
}
