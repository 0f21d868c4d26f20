import { addDays } from 'date-fns/addDays';

// Timers stand still while a computer sleeps, so a long wait is cut into looks at the clock.
const LONGEST_WAIT_MS = 60_000;

const timers = new Map();

export const REMINDER_LIMITATION = 'In a browser it comes only while this tab is open.';

/** They come only while the app is open. */
export const SHOWS_DETAILS_BY_DEFAULT = true;

export const allowNotifications = async () =>
  (await window.Notification?.requestPermission()) === 'granted';

export async function cancelNotification(id) {
  clearTimeout(timers.get(id));
  timers.delete(id);
}

function at(id, time, action) {
  clearTimeout(timers.get(id));
  const look = () => (Date.now() >= time ? action() : at(id, time, action));
  timers.set(id, setTimeout(look, Math.min(LONGEST_WAIT_MS, time - Date.now())));
}

// Through the service worker, the only way on Android. The tag makes two tabs show one.
async function show(tag, { title, body, data }) {
  if (window.Notification?.permission !== 'granted') return;
  (await navigator.serviceWorker.ready).showNotification(title, { body, data, tag });
}

export const scheduleAt = async (id, date, content) =>
  at(id, date.getTime(), () => show(id, content));

export async function scheduleDaily(id, hour, content) {
  const today = new Date().setHours(hour, 0, 0, 0);
  at(id, today > Date.now() ? today : addDays(today, 1).getTime(), () => {
    scheduleDaily(id, hour, content);
    show(id, content);
  });
}

/** In a browser the service worker opens a tapped notification's address. */
export const onNotificationTap = () => undefined;
