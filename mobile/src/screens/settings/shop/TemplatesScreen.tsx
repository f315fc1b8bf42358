import { mdiCheckCircleOutline, mdiMessageOffOutline } from '@mdi/js';
import { CHANNELS, type Channel } from '@service-tracking/domain/messages/schemas';
import { smsSegments } from '@service-tracking/domain/messages/segments';
import {
  fillTemplate,
  PLACEHOLDERS,
  STATUS_WORDS,
} from '@service-tracking/domain/messages/templates';
import { shopTemplatesSchema, type Shop } from '@service-tracking/domain/shops/schemas';
import { trackingCode } from '@service-tracking/domain/slip/trackingCode';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner, Caption, Panel, Text } from '../../../components/common';
import { Form, FormField } from '../../../components/form';
import { radius, spacing, themedStyles } from '../../../theme';
import { screenOfShop } from './screenOfShop';
import { useShopForm } from './useShopForm';

function TemplateEditor({ channel, shop }: { channel: Channel; shop: Shop }): ReactElement {
  const { t } = useTranslation('settings');
  const styles = useStyles();
  const name = `${channel}Template` as const;
  const sample = t('messages.sample', { returnObjects: true });
  const preview = fillTemplate(useWatch({ name }), {
    ...sample,
    trackingLink: trackingCode(sample.trackingNo, shop.publicUrl),
    status: STATUS_WORDS.ready,
    shopName: shop.name,
  });
  const { count, unusual } = smsSegments(preview);
  const delivers = shop.delivers[channel];
  return (
    <Panel>
      <FormField
        name={name}
        label={t(`messages.${channel}.label`)}
        multiline
        style={channel === 'email' && styles.letter}
      />
      <View style={styles.preview}>
        <Text variant="badge" tone="muted">
          {t('messages.preview')}
        </Text>
        <Text testID={`${channel}-preview`}>{preview}</Text>
      </View>
      {channel === 'sms' && (
        <Caption tone={count > 1 ? 'amber' : 'muted'}>
          {t('messages.sms.segments', { count })}
          {!!unusual && count > 1 && ` ${t('messages.sms.unusual', { unusual })}`}
        </Caption>
      )}
      <Banner
        accent={delivers ? 'green' : 'amber'}
        icon={delivers ? mdiCheckCircleOutline : mdiMessageOffOutline}
        message={t(`messages.${channel}.${delivers ? 'delivered' : 'notDelivered'}`)}
      />
    </Panel>
  );
}

function TemplatesForm({ shop }: { shop: Shop }): ReactElement {
  const { t } = useTranslation('settings');
  const form = useShopForm(shopTemplatesSchema, shop);
  const placeholders = PLACEHOLDERS.filter((name) => shop.publicUrl || name !== 'trackingLink')
    .map((name) => `{${name}}`)
    .join(', ');
  return (
    <Form form={form}>
      <Banner message={t('messages.howTo', { placeholders })} />
      {CHANNELS.map((channel) => (
        <TemplateEditor key={channel} channel={channel} shop={shop} />
      ))}
    </Form>
  );
}

export const TemplatesScreen = screenOfShop('messages.title', TemplatesForm);

const useStyles = themedStyles(({ colors }) => ({
  letter: { minHeight: 190 },
  preview: {
    gap: spacing.xs,
    padding: 14,
    borderRadius: radius.field,
    borderBottomLeftRadius: spacing.xs,
    backgroundColor: colors.sheet,
    borderWidth: 1,
    borderColor: colors.divider,
  },
}));
