import { dateOfDay, localDayOf } from '../time/days.js';

/** iOS keeps 64 pending notifications, and the morning reminder needs one. */
export const MOST_PENDING_REMINDERS = 63;

/** A snoozed follow-up reminds on its new day, at its own time of day on this device. */
function reminderTime({ dueAt, snoozedUntil }) {
  if (!(snoozedUntil > localDayOf(dueAt))) return dueAt;
  const due = new Date(dueAt);
  return new Date(dateOfDay(snoozedUntil).setHours(due.getHours(), due.getMinutes())).toISOString();
}

/** The reminders that one project's follow-ups ask of a user after `now`. Only a follow-up's creator is reminded. */
export function remindersOf({ followUps, contactOf, userId }, now) {
  return followUps
    .filter(({ status, remind, createdBy }) => status === 'open' && remind && createdBy === userId)
    .map((followUp) => ({
      followUpId: followUp.id,
      at: reminderTime(followUp),
      text: [`Follow up with ${contactOf(followUp)?.name}`, followUp.note.slice(0, 200)]
        .filter(Boolean)
        .join(': '),
    }))
    .filter(({ at }) => at > now);
}
