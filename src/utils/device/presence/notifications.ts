import { t } from '@lingui/core/macro';
import { Platform } from 'react-native';
import notifee, { AndroidForegroundServiceType, AndroidImportance } from 'react-native-notify-kit';
import { formatPercent } from '../../text/i18n';
import { formatList } from '../../text/lists';
import type { Activity } from '../types';

const ANDROID_15 = 35;
const ICON = 'ic_notification';
const NOTIFICATION_ID = 'notice';

/** `NotificationEvent.TYPE_FG_TIMEOUT`, which notify-kit's `EventType` lacks. */
const SERVICE_TIMEOUT: number = 9;

/** Android 15 stops the service once it has run for six hours in a day without the app being opened. */
export function onServiceTimeout(listener: () => void): void {
  notifee.onBackgroundEvent(async ({ type }) => {
    if (type === SERVICE_TIMEOUT) {
      listener();
    }
  });
}

/** Android reads a notification's text as HTML, and a file's name may hold any character. */
const asText = (text: string): string =>
  Platform.OS === 'android' ? text.replace(/[&<>]/g, sign => `&#${sign.charCodeAt(0)};`) : text;

/** Android only. Starts the foreground service, or updates its notification. */
export async function showProgress({ title, sourceName, percent }: Activity): Promise<void> {
  const channelId = await notifee.createChannel({
    id: 'progress',
    name: t`Progress`,
    importance: AndroidImportance.LOW,
  });
  await notifee.displayNotification({
    id: 'progress',
    title: formatList([title, formatPercent(percent)]),
    body: asText(sourceName),
    android: {
      channelId,
      smallIcon: ICON,
      onlyAlertOnce: true,
      progress: { max: 100, current: percent },
      asForegroundService: true,
      foregroundServiceTypes: [
        Number(Platform.Version) >= ANDROID_15
          ? AndroidForegroundServiceType.FOREGROUND_SERVICE_TYPE_MEDIA_PROCESSING
          : AndroidForegroundServiceType.FOREGROUND_SERVICE_TYPE_DATA_SYNC,
      ],
    },
  });
}

/** Replaces the last notification. */
export async function notify(title: string, body: string): Promise<void> {
  const channel = { id: 'results', name: t`Results`, importance: AndroidImportance.DEFAULT };
  await notifee.createChannel(channel);
  await notifee.displayNotification({
    id: NOTIFICATION_ID,
    title: asText(title),
    body: asText(body),
    android: { channelId: channel.id, smallIcon: ICON },
  });
}

export const clearNotification = (): Promise<void> => notifee.cancelNotification(NOTIFICATION_ID);
