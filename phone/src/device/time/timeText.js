import { getCalendars } from 'expo-localization';

const uses24Hours = getCalendars()[0]?.uses24hourClock ?? false;

/** "3:00 PM" or "15:00", as the device is set, in its current zone. */
export function timeText(instant) {
  const date = new Date(instant);
  const [hours, minutes] = [date.getHours(), String(date.getMinutes()).padStart(2, '0')];
  if (uses24Hours) return `${String(hours).padStart(2, '0')}:${minutes}`;
  return `${hours % 12 || 12}:${minutes} ${hours < 12 ? 'AM' : 'PM'}`;
}
