import { APP_SCHEME } from '@service-tracking/domain/accounts/serverAddress';
import { SECOND } from '@service-tracking/domain/common/time';
import * as Notifications from 'expo-notifications';
import { i18n } from '../../i18n';
import type { Notices } from './types';

// Local notices only: no push token is ever asked for.
const CHANNEL = 'work';
const { TIME_INTERVAL } = Notifications.SchedulableTriggerInputTypes;

export const notices: Notices | null = {
  onTap: (listener) => Notifications.addNotificationResponseReceivedListener(listener),

  takeTappedLink() {
    const link =
      Notifications.getLastNotificationResponse()?.notification.request.content.data?.link;
    Notifications.clearLastNotificationResponse();
    return typeof link === 'string' ? link : null;
  },

  async show({ id, title, body, path, inMs }) {
    await Notifications.setNotificationChannelAsync(CHANNEL, {
      name: i18n.t('shift:notices.channel'),
      importance: Notifications.AndroidImportance.HIGH,
    });
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      content: { title, body, sound: true, data: { link: `${APP_SCHEME}app/${path}` } },
      trigger: inMs
        ? { type: TIME_INTERVAL, seconds: Math.ceil(inMs / SECOND), channelId: CHANNEL }
        : { channelId: CHANNEL },
    });
  },

  async withdraw(id) {
    await Notifications.cancelScheduledNotificationAsync(id);
    await Notifications.dismissNotificationAsync(id);
  },

  clear: () => Notifications.dismissAllNotificationsAsync(),
};
