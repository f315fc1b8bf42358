import { mdiServerOutline } from '@mdi/js';
import {
  hostOf,
  phoneObstacle,
  serverAddress,
} from '@service-tracking/domain/accounts/serverAddress';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { ApiError } from '../../api/apiError';
import { serverAnswers } from '../../api/transport';
import {
  Button,
  ErrorBanner,
  ListRow,
  Panel,
  Sheet,
  Text,
  useOverlay,
} from '../../components/common';
import { Form, FormField, useSchemaForm, type SchemaForm } from '../../components/form';
import { chooseServer } from '../../store/server';
import { currentStaffId, restoreSession } from '../../store/sessionStore';

const schema = z.object({ address: serverAddress });
type Values = z.infer<typeof schema>;

/** The one way to another server. Nothing is asked of it before the user submits. */
function useServerForm(address: string, onChosen?: () => void): SchemaForm<Values> {
  const { t } = useTranslation('auth');
  const queryClient = useQueryClient();

  async function connect({ address }: Values): Promise<void> {
    // A development build may talk to its developer's computer.
    const obstacle = __DEV__ ? null : phoneObstacle(address);
    const code = obstacle ?? ((await serverAnswers(address)) ? null : 'silent');
    if (code) {
      const message = t(`server.${code}`);
      throw new ApiError(400, { code, message, fields: { address: message } });
    }
    // The user may have given up waiting, and signed in where they were.
    if (currentStaffId() !== null) return;
    await chooseServer(address);
    queryClient.clear();
    await restoreSession();
  }

  return useSchemaForm(schema, { address }, connect, onChosen);
}

function AddressForm({ onChosen }: { onChosen?: () => void }): ReactElement {
  const { t } = useTranslation('auth');
  const form = useServerForm('', onChosen);
  return (
    <Form form={form} button={{ label: t('server.connect') }} unguarded>
      <Text tone="muted">{t('server.howTo')}</Text>
      <FormField
        {...form.lastField('address')}
        label={t('server.address')}
        placeholder="repairs.example.com"
        icon={mdiServerOutline}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
      />
    </Form>
  );
}

/** What a build with no server of its own asks first. */
export function FirstServer(): ReactElement {
  const { t } = useTranslation('auth');
  return (
    <Panel>
      <Text role="heading" variant="heading">
        {t('server.first')}
      </Text>
      <AddressForm />
    </Panel>
  );
}

/** Names the server in use, and leads to another. */
export function ServerRow({ server }: { server: string }): ReactElement {
  const { t } = useTranslation('auth');
  const sheet = useOverlay();
  return (
    <>
      <ListRow
        whole
        icon={mdiServerOutline}
        accent="grey"
        title={hostOf(server)}
        subtitle={t('server.change')}
        onPress={sheet.open}
      />
      <Sheet {...sheet} title={t('server.change')}>
        <AddressForm onChosen={sheet.onClose} />
      </Sheet>
    </>
  );
}

/** Anyone can write a link, so the server that one names is used only with the user's consent. */
export function ServerQuestion(props: { server: string; onDecline: () => void }): ReactElement {
  const { t } = useTranslation(['auth', 'common']);
  const form = useServerForm(props.server);
  return (
    <Panel>
      <Text role="heading" variant="heading">
        {t('server.ask', { host: hostOf(props.server) })}
      </Text>
      <Text tone="muted">{t('server.meaning')}</Text>
      <ErrorBanner error={form.formState.errors.address?.message} />
      <Form form={form} button={{ label: t('server.agree') }} unguarded />
      <Button variant="secondary" label={t('common:cancel')} onPress={props.onDecline} />
    </Panel>
  );
}
