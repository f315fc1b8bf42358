import { mdiBellOffOutline, mdiBellOutline, mdiEmailOutline, mdiMessageTextOutline } from '@mdi/js';
import type { Channel } from '@service-tracking/domain/messages/schemas';
import { ALERTS_PER_DAY } from '@service-tracking/domain/plan/schemas';
import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { chooseAlerts, getAlerts } from '../../../api/plan.api';
import {
  Caption,
  ErrorBanner,
  ListRow,
  Pill,
  Sheet,
  Text,
  useOverlay,
  type IconPath,
} from '../../../components/common';
import { useRefreshingSave } from '../../../hooks/queries';
import { useIdentity } from '../../../hooks/useIdentity';
import { useShop } from '../../../hooks/useShop';

const alertsQuery = { queryKey: ['alerts'], queryFn: getAlerts };

/** An admin's own choice of how to be told while they are not looking at the map. */
export function AlertsRow(): ReactElement {
  const { t } = useTranslation('plan');
  const sheet = useOverlay();
  const { staff, email } = useIdentity();
  const delivers = useShop().data?.delivers;
  const alerts = useQuery(alertsQuery).data;
  const choice = useRefreshingSave(chooseAlerts, alertsQuery);
  const addresses = { email, sms: staff.phone ?? undefined };

  function whyNot(channel?: Channel | null): string | undefined {
    if (!channel) return undefined;
    if (delivers?.[channel] === false) return t('alerts.notSetUp');
    return addresses[channel] ? undefined : t('alerts.noPhone');
  }

  const option = (channel: Channel | null, icon: IconPath): ReactElement => (
    <ListRow
      icon={icon}
      title={t(`alerts.${channel ?? 'off'}`)}
      subtitle={channel ? (whyNot(channel) ?? addresses[channel]) : undefined}
      {...(channel === alerts?.channel
        ? { trailing: <Pill label={t('alerts.chosen')} accent="green" /> }
        : { onPress: () => !choice.isPending && choice.mutate({ channel }) })}
    />
  );

  const reason = alerts?.lastError;
  const trouble = reason ? t('alerts.failed', { reason }) : whyNot(alerts?.channel);
  return (
    <>
      <ListRow
        icon={mdiBellOutline}
        accent="red"
        title={t('alerts.title')}
        subtitle={alerts && t(`alerts.${alerts.channel ?? 'off'}`)}
        onPress={sheet.open}
      >
        {!!trouble && <Caption tone="red">{trouble}</Caption>}
      </ListRow>
      <Sheet {...sheet} title={t('alerts.title')}>
        <Text tone="muted">{t('alerts.about', { count: ALERTS_PER_DAY })}</Text>
        {option(null, mdiBellOffOutline)}
        {option('email', mdiEmailOutline)}
        {option('sms', mdiMessageTextOutline)}
        <ErrorBanner error={choice.error} />
      </Sheet>
    </>
  );
}
