// The phone's notification tray. Only this file and sound.js know notifee.
import notifee, {
  AlarmType,
  AndroidImportance,
  AndroidNotificationSetting,
  AndroidVisibility,
  EventType,
  TriggerType,
} from '@notifee/react-native';
import i18next from 'i18next';
import { Platform } from 'react-native';

// notifee reads Android's title and body as HTML.
const asText = text =>
  Platform.OS === 'android'
    ? text.replace(/&/g, '&amp;').replace(/</g, '&lt;')
    : text;

async function openChannel() {
  // A channel's sound cannot change, and release 1.0's had none.
  await notifee.deleteChannel('updates');
  return notifee.createChannel({
    id: 'orders',
    name: i18next.t('device.notificationChannel'),
    importance: AndroidImportance.HIGH,
    sound: 'default',
  });
}

const toNotifee = async ({ id, title, body, kind, reservationId }) => ({
  id,
  title: asText(title),
  body: asText(body),
  data: reservationId ? { kind, reservationId } : { kind },
  android: {
    channelId: await openChannel(),
    smallIcon: 'ic_notification',
    // Android 7 has no channels.
    sound: 'default',
    visibility: AndroidVisibility.PRIVATE,
    pressAction: { id: 'default' },
  },
  ios: { sound: 'default' },
});

export const show = async notification =>
  notifee.displayNotification(await toNotifee(notification));

const HOUR_MS = 3_600_000;

// Android holds back anything but an alarm while the phone lies idle. From Android 14 an exact alarm
// needs the user's leave, and without it notifee would set none. An inexact one comes late by up to
// an hour, or three quarters of the wait, so it is set early enough to come by `at`.
async function alarmFor(at, since) {
  const { android } = await notifee.getNotificationSettings();
  const isExact =
    Platform.OS !== 'android' ||
    android.alarm === AndroidNotificationSetting.ENABLED;
  return isExact
    ? { timestamp: at, type: AlarmType.SET_EXACT_AND_ALLOW_WHILE_IDLE }
    : {
        timestamp: at - Math.min(HOUR_MS, Math.round((at - since) / 2)),
        type: AlarmType.SET_AND_ALLOW_WHILE_IDLE,
      };
}

export async function schedule(notification, at, since) {
  const { timestamp, type } = await alarmFor(at, since);
  if (timestamp > Date.now()) {
    await notifee.createTriggerNotification(await toNotifee(notification), {
      type: TriggerType.TIMESTAMP,
      timestamp,
      alarmManager: { type },
    });
  }
}

export const cancel = id => notifee.cancelNotification(id);

export const cancelAll = () => notifee.cancelAllNotifications();

export const requestPermission = () => notifee.requestPermission();

/** Call once, as the bundle loads: Android may run it with no screen. */
export const watchTaps = onTap => {
  // The tap that starts the app can come both as an event and as the initial
  // notification.
  let startingTapHeard = false;
  let startingId = null;

  const onEvent = async ({ type, detail: { notification } }) => {
    if (type !== EventType.PRESS) {
      return;
    }
    const repeated = notification.id === startingId;
    startingTapHeard = true;
    startingId = null;
    if (!repeated) {
      onTap(notification.data);
    }
  };
  notifee.onForegroundEvent(onEvent);
  notifee.onBackgroundEvent(onEvent);
  notifee.getInitialNotification().then(initial => {
    if (initial && !startingTapHeard) {
      startingId = initial.notification.id;
      onTap(initial.notification.data);
    }
  });
};
