import {
  mdiAccountGroupOutline,
  mdiCreditCardOutline,
  mdiMessageTextOutline,
  mdiReceiptTextOutline,
  mdiStorefrontOutline,
  mdiTableClock,
} from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Shop } from '@service-tracking/domain/shops/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, Section } from '../../../components/common';
import { useIdentity } from '../../../hooks/useIdentity';
import { useShop } from '../../../hooks/useShop';
import { PLAN_LOOKS } from '../billing/planLooks';
import { AlertsRow } from './AlertsRow';

function deliveryOf({ sms, email }: Shop['delivers']): 'both' | 'sms' | 'email' | 'none' {
  if (sms) return email ? 'both' : 'sms';
  return email ? 'email' : 'none';
}

/** Everyone sees which shop they are in. An admin also gets the ways into its settings. */
export function ShopSection(): ReactElement {
  const { t } = useTranslation(['settings', 'staff', 'billing', 'timesheet']);
  const { navigate } = useNavigation();
  const { staff, shop: summary } = useIdentity();
  const { data: shop } = useShop();
  const shopRow = {
    icon: mdiStorefrontOutline,
    title: summary.name,
    subtitle: [summary.country, summary.currency, summary.timeZone].join(' · '),
  };
  if (staff.role !== 'admin') {
    return (
      <Section title={t('shop')}>
        <ListRow {...shopRow} />
      </Section>
    );
  }
  return (
    <Section title={t('shop')}>
      <ListRow
        {...shopRow}
        subtitle={`${t('details.title')} · ${shopRow.subtitle}`}
        onPress={() => navigate('ShopDetails')}
      />
      <ListRow
        icon={mdiAccountGroupOutline}
        accent="green"
        title={t('staff:title')}
        subtitle={t('staff:summary')}
        onPress={() => navigate('Staff')}
      />
      <ListRow
        icon={mdiTableClock}
        accent="amber"
        title={t('timesheet:title')}
        subtitle={t('timesheet:summary')}
        onPress={() => navigate('Timesheet')}
      />
      <AlertsRow />
      <ListRow
        icon={mdiMessageTextOutline}
        accent="indigo"
        title={t('messages.title')}
        subtitle={shop && t(`messages.summary.${deliveryOf(shop.delivers)}`)}
        onPress={() => navigate('Templates')}
      />
      <ListRow
        icon={mdiReceiptTextOutline}
        accent="violet"
        title={t('terms.title')}
        subtitle={t('terms.summary')}
        onPress={() => navigate('SlipTerms')}
      />
      <ListRow
        icon={mdiCreditCardOutline}
        accent={shop && PLAN_LOOKS[shop.plan].accent}
        title={t('billing:title')}
        subtitle={shop && t(`billing:summary.${shop.plan}`, { count: shop.trialDaysLeft })}
        onPress={() => navigate('Subscription')}
      />
    </Section>
  );
}
