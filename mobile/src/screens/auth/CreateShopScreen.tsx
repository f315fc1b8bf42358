import { mdiStorefrontOutline } from '@mdi/js';
import { createShopSchema } from '@service-tracking/domain/accounts/schemas';
import { getCalendars, getLocales } from 'expo-localization';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { createShop } from '../../api/auth.api';
import { Banner, Panel, Screen } from '../../components/common';
import { Form, FormField, useSchemaForm } from '../../components/form';
import { ShopLocaleFields } from '../../components/form/ShopLocaleFields';
import { newId } from '../../utils/newId';
import type { ScreenProps } from '../routes';
import { NEW_ACCOUNT, NewAccountFields, signInBy } from './newAccount';
import { guessShopLocale } from './shopLocale';
import { useClosedToNewShops } from './useClosedToNewShops';

export function CreateShopScreen({ navigation }: ScreenProps<'CreateShop'>): ReactElement {
  const { t } = useTranslation('auth');
  const locale = guessShopLocale({ ...getLocales()[0], ...getCalendars()[0] });
  const [id] = useState(newId);
  const isClosed = useClosedToNewShops();
  const values = { id, shopName: '', ...locale, ...NEW_ACCOUNT };
  const form = useSchemaForm(createShopSchema, values, signInBy(createShop));
  return (
    <Screen title={t('createShop.title')} onBack={() => navigation.popTo('SignIn')} narrow>
      {isClosed && <Banner accent="amber" message={t('createShop.closed')} />}
      {/* What is typed stays: its first save may be the very shop that closed the server. */}
      {(!isClosed || form.dirty) && (
        <Form form={form} button={{ label: t('createShop.submit') }}>
          <Panel role="group" aria-label={t('createShop.shop')}>
            <FormField
              {...form.field('shopName', 'displayName')}
              label={t('fields.shopName')}
              icon={mdiStorefrontOutline}
              autoCapitalize="words"
            />
            <ShopLocaleFields hint={t('fields.localeHint')} />
          </Panel>
          <Panel role="group" aria-label={t('createShop.account')}>
            <NewAccountFields form={form} />
          </Panel>
        </Form>
      )}
    </Screen>
  );
}
