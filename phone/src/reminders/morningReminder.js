import { cancelNotification, scheduleDaily } from '../device/notifications/notifications';

const ID = 'morning';
const CONTENT = {
  title: 'Plan your day',
  body: 'One minute now, and you know what matters today.',
};

/** Makes the device's reminder match the preference: an hour, or nothing. */
export const setMorningReminder = (hour) =>
  hour == null ? cancelNotification(ID) : scheduleDaily(ID, hour, CONTENT);
