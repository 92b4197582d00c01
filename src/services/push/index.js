import { createAsyncStorage } from '@react-native-async-storage/async-storage';
import { Platform } from 'react-native';
import { messageText } from '../../i18n/wording';
import { describeDevice } from './deviceDetails';
import * as tray from './tray';

// Apart from the app's storage, because it outlasts signing out.
const deviceStorage = createAsyncStorage('device');
const ASKED_KEY = 'askedForNotifications';

const messageHandlers = new Set();
let tapHandler = null;
let waitingTap = null;

tray.watchTaps(tap => {
  if (tapHandler) {
    tapHandler(tap);
  } else {
    waitingTap = tap;
  }
});

const reminderId = id => `reminder-${id}`;

// The timeline shows the same news, so a tray that refuses loses nothing.
const succeeds = attempt =>
  attempt.then(
    () => true,
    () => false,
  );

/** Push with no vendor: the user's socket channel feeds `deliver`. */
export const PushService = {
  /** Resolves to this device's registration, for POST /push-registrations. */
  register: async token => ({
    pushToken: token,
    platform: Platform.OS,
    ...describeDevice(),
  }),

  /** Hears every notification, silent ones too. Returns the way to stop. */
  onMessage(handler) {
    messageHandlers.add(handler);
    return () => {
      messageHandlers.delete(handler);
    };
  },

  /** Passes a notification to the handlers, and shows it unless it is silent. */
  async deliver(notification) {
    messageHandlers.forEach(handler => handler(notification));
    if (!notification.silent) {
      await succeeds(
        tray.show({
          ...notification,
          id: `message-${notification.id}`,
          title: messageText(notification.title),
          body: messageText(notification.body),
        }),
      );
    }
  },

  /**
   * Hears taps as `{ kind, reservationId? }`, starting with the one that opened
   * the app. There is one handler at a time. Returns the way to stop.
   */
  onTap(handler) {
    tapHandler = handler;
    if (waitingTap) {
      const tap = waitingTap;
      waitingTap = null;
      handler(tap);
    }
    return () => {
      if (tapHandler === handler) {
        tapHandler = null;
      }
    };
  },

  /**
   * Asks once per install, however often it is called. Android 13 reports
   * "denied" before anyone has asked, so only our own record can tell.
   */
  async askPermission() {
    if (!(await deviceStorage.getItem(ASKED_KEY))) {
      await deviceStorage.setItem(ASKED_KEY, 'true');
      await succeeds(tray.requestPermission());
    }
  },

  /**
   * Shows `{ id, title, body, reservationId }` at `at` (epoch ms), in place of
   * any reminder with that id. A time already past only cancels. Android may show it
   * earlier, by a time that depends on `since`: when the wait began. Give the same
   * `since` each time, and it is not shown again.
   */
  async scheduleReminder({ id, at, since = Date.now(), ...content }) {
    await PushService.cancelReminder(id);
    if (at > Date.now()) {
      await succeeds(
        tray.schedule(
          { kind: 'reminder', ...content, id: reminderId(id) },
          at,
          since,
        ),
      );
    }
  },

  cancelReminder: id => succeeds(tray.cancel(reminderId(id))),

  /** Removes everything shown or scheduled, for signing out. */
  async clear() {
    waitingTap = null;
    await succeeds(tray.cancelAll());
  },
};
