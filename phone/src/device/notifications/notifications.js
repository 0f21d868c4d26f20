// Local notifications only. The app never asks for a push token.
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';

const CHANNEL = 'reminders';

export const REMINDER_LIMITATION = null;

/** Only the user can hide a notification's text from the lock screen: Android ignores what a channel asks for. */
export const SHOWS_DETAILS_BY_DEFAULT = false;

Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    // Without its sound, Android shows no banner either.
    shouldPlaySound: true,
    shouldSetBadge: false,
  }),
});

async function ask() {
  // Android 13 shows its prompt only once a channel exists.
  if (Platform.OS === 'android') {
    await Notifications.setNotificationChannelAsync(CHANNEL, {
      name: 'Reminders',
      importance: Notifications.AndroidImportance.HIGH,
    });
  }
  return (await Notifications.requestPermissionsAsync()).granted;
}

let lastAnswer;

/** Asks if it has to. Answers whether notifications may be shown. */
export const allowNotifications = () => (lastAnswer = ask());

/** Android would show its prompt again after a first no. Its channel is the sign of having asked. */
async function askOnce() {
  if (Platform.OS !== 'android' || !(await Notifications.getNotificationChannelAsync(CHANNEL)))
    await ask();
}

async function schedule(identifier, content, trigger) {
  // A reminder that was set on another device arrives here without anyone having been asked.
  await (lastAnswer ??= askOnce()).catch(() => {});
  return Notifications.scheduleNotificationAsync({
    identifier,
    content: { ...content, sound: true },
    trigger: { ...trigger, channelId: CHANNEL },
  });
}

/** Shows a notification every day at `hour`. Scheduling an `id` again replaces it. */
export const scheduleDaily = (id, hour, content) =>
  schedule(id, content, {
    type: Notifications.SchedulableTriggerInputTypes.DAILY,
    hour,
    minute: 0,
  });

export const scheduleAt = (id, date, content) =>
  schedule(id, content, { type: Notifications.SchedulableTriggerInputTypes.DATE, date });

export const cancelNotification = (id) => Notifications.cancelScheduledNotificationAsync(id);

/** Calls `open(href)` for a tapped notification, also the one that launched the app. Answers a function that stops it. */
export function onNotificationTap(open) {
  function handle(response) {
    const href = response?.notification.request.content.data?.href;
    if (!href) return;
    Notifications.clearLastNotificationResponse();
    open(href);
  }
  handle(Notifications.getLastNotificationResponse());
  const subscription = Notifications.addNotificationResponseReceivedListener(handle);
  return () => subscription.remove();
}
