import { mdiCellphone, mdiTicketConfirmationOutline } from '@mdi/js';
import { joinSchema } from '@service-tracking/domain/accounts/schemas';
import {
  hostOf,
  inviteAppLink,
  phoneObstacle,
  serverAddress,
} from '@service-tracking/domain/accounts/serverAddress';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { joinShop } from '../../api/auth.api';
import { Button, Caption, ErrorBanner, Panel, Screen } from '../../components/common';
import { Form, FormField, useSchemaForm } from '../../components/form';
import { SERVER_IS_FIXED, useServer } from '../../store/server';
import type { ScreenProps } from '../routes';
import { NEW_ACCOUNT, NewAccountFields, signInBy } from './newAccount';
import { ServerQuestion } from './ServerChoice';

function JoinForm({ code }: { code: string }): ReactElement {
  const { t } = useTranslation('auth');
  const values = { inviteCode: code, ...NEW_ACCOUNT };
  const form = useSchemaForm(joinSchema, values, signInBy(joinShop));
  return (
    <Form form={form} button={{ label: t('join.submit') }}>
      <Panel>
        <FormField
          {...form.field('inviteCode', 'displayName')}
          label={t('fields.inviteCode')}
          hint={t('fields.inviteCodeHint')}
          icon={mdiTicketConfirmationOutline}
          kind="code"
        />
      </Panel>
      <Panel>
        <NewAccountFields form={form} />
      </Panel>
    </Form>
  );
}

/** A camera opens an invite in the browser, since one app cannot claim every shop's address. */
function OpenInApp({ link }: { link: string }): ReactElement {
  const { t } = useTranslation('auth');
  return (
    <Panel>
      <Button
        variant="secondary"
        icon={mdiCellphone}
        label={t('join.openApp')}
        // The app takes each launch link once, so a new tap has to make a new link.
        onPress={() => window.open(`${link}&tap=${Date.now()}`, '_self')}
      />
      <Caption centered>{t('join.openAppHint')}</Caption>
    </Panel>
  );
}

export function JoinScreen({ navigation, route }: ScreenProps<'Join'>): ReactElement {
  const { t } = useTranslation('auth');
  const server = useServer(({ url }) => url);
  const { code = '', server: named } = route.params ?? {};
  const wanted = SERVER_IS_FIXED || !named ? server : serverAddress.safeParse(named).data;
  const leave = (): void => navigation.popTo('SignIn');

  function content(): ReactElement {
    if (!wanted) return <ErrorBanner error={t('join.brokenLink')} />;
    if (wanted !== server) return <ServerQuestion key={wanted} server={wanted} onDecline={leave} />;
    return (
      <>
        <JoinForm key={code} code={code} />
        {SERVER_IS_FIXED && !!code && !phoneObstacle(server) && (
          <OpenInApp link={inviteAppLink(server, code)} />
        )}
      </>
    );
  }

  return (
    <Screen
      title={t('join.title')}
      subtitle={!SERVER_IS_FIXED && wanted ? hostOf(wanted) : undefined}
      onBack={leave}
      narrow
    >
      {content()}
    </Screen>
  );
}
