import { Platform } from 'react-native';
import { device } from '../../../test/support/device';

const news = {
  id: 7,
  kind: 'reservation',
  title: 'On its way',
  body: 'From <b>Fine & Dandy',
  reservationId: 'r1',
  silent: false,
};
const tap = { kind: 'reservation', reservationId: 'r1' };

const startApp = async () => {
  jest.resetModules();
  require('../../i18n');
  const { PushService } = require('./index');
  await new Promise(resolve => setTimeout(resolve, 1));
  return PushService;
};

let push;
beforeEach(async () => {
  push = await startApp();
});

test('the registration carries the device details', async () => {
  expect(await push.register('token-1')).toMatchObject({
    pushToken: 'token-1',
    model: 'Test Phone',
    osVersion: '18.0',
    appVersion: '1.0.0',
  });
});

test('handlers hear everything, and only what is not silent is shown, as plain text', async () => {
  const handler = jest.fn();
  const stop = push.onMessage(handler);
  await push.deliver(news);
  await push.deliver({ ...news, id: 8, silent: true });
  stop();
  await push.deliver(news);

  expect(handler.mock.calls.map(([{ id }]) => id)).toEqual([7, 8]);
  expect(device.shownNotifications).toMatchObject([{ body: news.body }]);
});

test.each(['active', 'background'])(
  'a tap names its reservation while the app is %s',
  async appState => {
    const handler = jest.fn();
    push.onTap(handler);
    await push.deliver(news);
    device.setAppState(appState);
    device.tapNotification(device.shownNotifications[0]);
    expect(handler.mock.calls).toEqual([[tap]]);
  },
);

test('the tap that starts the app waits for its handler and is heard once', async () => {
  await push.deliver(news);
  const [shown] = device.shownNotifications;
  device.startingTap = shown;
  const handler = jest.fn();
  (await startApp()).onTap(handler);
  if (Platform.OS === 'android') {
    device.tapNotification(shown);
  }
  expect(handler.mock.calls).toEqual([[tap]]);
});

test('Android 13 reports notifications denied before ever asking: the app still asks, once', async () => {
  device.permissions.notifications = 'denied';
  await push.askPermission();
  await (await startApp()).askPermission();
  expect(device.prompts).toEqual(['notifications']);
});

test('a reminder moves with its id, and one in the past is dropped', async () => {
  const reminder = { id: 'r1', title: 'Soon', body: 'Have your ID ready' };
  const at = Date.now() + 3_600_000;
  await push.scheduleReminder({ ...reminder, at: at - 1000 });
  await push.scheduleReminder({ ...reminder, at });
  expect(device.scheduledNotifications).toMatchObject([{ title: 'Soon', at }]);
  await push.scheduleReminder({ ...reminder, at: 0 });
  expect(device.scheduledNotifications).toEqual([]);
});

test("news and reminders sound, also on a phone that has release 1.0's silent channel", async () => {
  device.channels.set('updates', { id: 'updates' });
  await push.deliver(news);
  await push.scheduleReminder({ ...news, at: Date.now() + 3_600_000 });
  expect([
    ...device.shownNotifications,
    ...device.scheduledNotifications,
  ]).toMatchObject([
    { id: 'message-7', data: tap, isAudible: true },
    { id: 'reminder-7', data: tap, isAudible: true },
  ]);
});

if (Platform.OS === 'android') {
  test('a notification opens the app, hides on the lock screen and has the one channel', async () => {
    device.channels.set('updates', { id: 'updates' });
    await push.deliver(news);
    expect(device.shownNotifications[0].android).toMatchObject({
      pressAction: { id: 'default', launchActivity: 'default' },
      smallIcon: 'ic_notification',
      visibility: 0,
    });
    expect([...device.channels.keys()]).toEqual(['orders']);
  });

  const MINUTE = 60_000;

  test.each([
    [true, 600, 0, 'SET_EXACT_AND_ALLOW_WHILE_IDLE'],
    [false, 600, 60, 'SET_AND_ALLOW_WHILE_IDLE'],
    [false, 30, 15, 'SET_AND_ALLOW_WHILE_IDLE'],
  ])(
    'exact alarms allowed: %s. A reminder due in %i minutes is an alarm set %i minutes early',
    async (isAllowed, wait, early, type) => {
      const { AlarmType } = require('@notifee/react-native');
      device.allowsExactAlarms = isAllowed;
      const since = Date.now();
      const at = since + wait * MINUTE;
      await push.scheduleReminder({ ...news, at, since });
      expect(device.scheduledNotifications).toMatchObject([
        { alarm: AlarmType[type], at: at - early * MINUTE },
      ]);
    },
  );

  test('a reminder that came early is not set again when the app restarts', async () => {
    device.allowsExactAlarms = false;
    await push.scheduleReminder({
      ...news,
      at: Date.now() + 40 * MINUTE,
      since: Date.now() - 600 * MINUTE,
    });
    expect(device.scheduledNotifications).toEqual([]);
  });
}

test('signing out leaves nothing shown or scheduled', async () => {
  await push.deliver(news);
  await push.scheduleReminder({ ...news, at: Date.now() + 3_600_000 });
  await push.clear();
  expect(device.shownNotifications).toEqual([]);
  expect(device.scheduledNotifications).toEqual([]);
});
