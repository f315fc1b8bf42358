import { mdiQrcode } from '@mdi/js';
import type { Shop } from '@service-tracking/domain/shops/schemas';
import { A5_CSS_PIXELS } from '@service-tracking/domain/slip/paper';
import { slipHtml, type Slip } from '@service-tracking/domain/slip/slipHtml';
import { trackingCode } from '@service-tracking/domain/slip/trackingCode';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { getLocales } from 'expo-localization';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton, QueryView, Screen, Sheet, Text, useOverlay } from '../../../components/common';
import { QrCode } from '../../../components/common/QrCode';
import { useShop } from '../../../hooks/useShop';
import { spacing, themedStyles } from '../../../theme';
import type { ScreenProps } from '../../routes';
import { screenOfTicket } from '../screenOfTicket';
import { SlipActions } from './SlipActions';
import { SlipPage } from './SlipPage';

function useSlipHtml(shop: Shop, ticket: Ticket): UseQueryResult<string> {
  const { t, i18n } = useTranslation('slip');
  const slip: Slip = {
    shop,
    ticket,
    intakeDate: new Date(ticket.createdAt).toLocaleString(getLocales()[0].languageTag, {
      timeZone: shop.timeZone,
      dateStyle: 'long',
      timeStyle: 'short',
    }),
    language: i18n.language,
    labels: t('labels', { returnObjects: true }),
  };
  return useQuery({
    queryKey: ['slip', slip],
    queryFn: () => slipHtml(slip),
    placeholderData: (previous) => previous,
    // It is made on the device, so a saved ticket prints offline too.
    networkMode: 'always',
    gcTime: 0,
  });
}

function Paper({ shop, ticket }: { shop: Shop; ticket: Ticket }): ReactElement {
  const { t } = useTranslation('slip');
  const styles = useStyles();
  return (
    <QueryView query={useSlipHtml(shop, ticket)}>
      {(html) => (
        <>
          <SlipActions html={html} />
          <View style={styles.paper}>
            <SlipPage html={html} label={t('preview')} />
          </View>
        </>
      )}
    </QueryView>
  );
}

function TicketSlip({ ticket }: { ticket: Ticket }): ReactElement {
  const { t } = useTranslation('slip');
  const query = useShop();
  const code = useOverlay();
  const { trackingNo } = ticket;
  return (
    <Screen
      title={t('title')}
      subtitle={trackingNo}
      maxWidth={A5_CSS_PIXELS.width + 2 * spacing.lg}
      actions={
        query.data && <IconButton icon={mdiQrcode} label={t('scan.open')} onPress={code.open} />
      }
    >
      <QueryView query={query}>
        {(shop) => (
          <>
            <Paper shop={shop} ticket={ticket} />
            <Sheet {...code} title={t('scan.title')}>
              <QrCode
                value={trackingCode(trackingNo, shop.publicUrl)}
                label={t('scan.code', { trackingNo })}
                size={260}
              />
              <Text variant="display" centered selectable style={{ letterSpacing: 3 }}>
                {trackingNo}
              </Text>
              <Text tone="muted" centered>
                {t(shop.publicUrl ? 'scan.link' : 'scan.number')}
              </Text>
            </Sheet>
          </>
        )}
      </QueryView>
    </Screen>
  );
}

export const SlipScreen = screenOfTicket<ScreenProps<'Slip'>>('slip:title', TicketSlip);

const useStyles = themedStyles(({ colors }) => ({
  paper: { borderRadius: spacing.xs, overflow: 'hidden', boxShadow: `0 6px 24px ${colors.shadow}` },
}));
