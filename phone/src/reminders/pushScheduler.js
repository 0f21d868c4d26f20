import {
  cancelNotification,
  scheduleAt,
  SHOWS_DETAILS_BY_DEFAULT,
} from '../device/notifications/notifications';

const WITHOUT_DETAILS = 'A follow-up is due. Tap to open it.';

/** The PushScheduler that ships: local notifications. One id a follow-up, so it can never have two. */
export const pushSchedulerFor = (preferences) => ({
  async schedule(followUpId, dueAt, text, projectId) {
    const { showsReminderDetails = SHOWS_DETAILS_BY_DEFAULT } = preferences.store.getState();
    const pushId = `follow-up-${followUpId}`;
    await scheduleAt(pushId, new Date(dueAt), {
      title: 'Follow-up',
      body: showsReminderDetails ? text : WITHOUT_DETAILS,
      data: { href: `/follow-up/${followUpId}?project=${projectId}` },
    });
    return pushId;
  },
  cancel: cancelNotification,
});
