import { mdiMagnify, mdiStorefrontOutline, mdiTicketConfirmationOutline } from '@mdi/js';
import { signInSchema } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Image, StyleSheet, View } from 'react-native';
import { signIn } from '../../api/auth.api';
import { Banner, Button, ListRow, Panel, Screen, Section, Text } from '../../components/common';
import { Form, FormField, useSchemaForm } from '../../components/form';
import { SERVER_IS_FIXED, useServer } from '../../store/server';
import { beginSession, useSessionStore } from '../../store/sessionStore';
import { spacing } from '../../theme';
import type { ScreenProps } from '../routes';
import { LOGO } from './logo';
import { FirstServer, ServerRow } from './ServerChoice';
import { useClosedToNewShops } from './useClosedToNewShops';

function Wordmark(): ReactElement {
  const { t } = useTranslation('auth');
  return (
    <View style={styles.wordmark}>
      <Image aria-hidden source={LOGO} style={styles.logo} />
      <Text role="heading" variant="display" centered>
        {t('wordmark.first')}{' '}
        <Text variant="display" tone="blue">
          {t('wordmark.second')}
        </Text>
      </Text>
      <Text tone="muted" centered>
        {t('tagline')}
      </Text>
    </View>
  );
}

export function SignInScreen({ navigation }: ScreenProps<'SignIn'>): ReactElement {
  const server = useServer(({ url }) => url);
  return (
    <Screen narrow contentStyle={styles.centred}>
      <Wordmark />
      {/* By its key, a password that was typed for one server is never sent to the next. */}
      {server ? <WaysIn key={server} navigation={navigation} /> : <FirstServer />}
      {!!server && !SERVER_IS_FIXED && <ServerRow server={server} />}
    </Screen>
  );
}

function WaysIn({ navigation }: Pick<ScreenProps<'SignIn'>, 'navigation'>): ReactElement {
  const { t } = useTranslation(['auth', 'tracking']);
  const form = useSchemaForm(signInSchema, { email: '', password: '' }, (request) =>
    signIn(request).then(beginSession),
  );
  const endReason = useSessionStore((session) => session.endReason);
  const isClosed = useClosedToNewShops();
  return (
    <>
      {endReason && endReason !== 'signed_out' && (
        <Banner accent="amber" message={t(`ended.${endReason}`)} />
      )}
      <Panel>
        <Form form={form} button={{ label: t('signIn.submit'), style: styles.submit }} unguarded>
          <FormField {...form.field('email', 'password')} kind="email" label={t('fields.email')} />
          <FormField {...form.lastField('password')} kind="password" label={t('fields.password')} />
        </Form>
        <Button
          compact
          variant="link"
          label={t('reset.offer')}
          onPress={() => navigation.navigate('ResetPassword')}
        />
      </Panel>
      <Section>
        <ListRow
          icon={mdiMagnify}
          accent="violet"
          title={t('tracking:title')}
          subtitle={t('tracking:offer')}
          onPress={() => navigation.navigate('Track')}
        />
        <ListRow
          icon={mdiTicketConfirmationOutline}
          accent="green"
          title={t('join.title')}
          subtitle={t('join.offer')}
          onPress={() => navigation.navigate('Join')}
        />
        <ListRow
          icon={mdiStorefrontOutline}
          title={t('createShop.title')}
          subtitle={t(isClosed ? 'createShop.closed' : 'createShop.offer')}
          onPress={isClosed ? undefined : () => navigation.navigate('CreateShop')}
        />
      </Section>
    </>
  );
}

const styles = StyleSheet.create({
  wordmark: { alignItems: 'center', gap: 2, paddingTop: spacing.xl, paddingBottom: spacing.md },
  logo: { width: 80, height: 80, borderRadius: 24, marginBottom: spacing.md },
  centred: { justifyContent: 'center' },
  submit: { marginTop: spacing.xs },
});
