// expo-notifications' scheduler, handler, emitter, channel and permission modules, in Kotlin and Swift.
import { codedError, isAndroid } from '../support/platform';
import { Permission } from './Permission';

const MOST_PENDING = isAndroid ? 500 : 64;
// The library loads these, and the app has no use for them. Any call of one throws.
const UNUSED_MODULES = [
  'ExpoBackgroundNotificationTasksModule',
  'ExpoBadgeModule',
  'ExpoNotificationCategoriesModule',
  'ExpoNotificationChannelGroupManager',
  'ExpoNotificationPresenter',
  'ExpoPushTokenManager',
];

const refusal = (message) => codedError('ERR_NOTIFICATIONS_FAILED_TO_SCHEDULE', message);

function nextTimeOf({ type, timestamp, hour, minute }) {
  if (type === 'date' && Number.isFinite(timestamp)) return timestamp;
  if (type !== 'daily') throw refusal(`Invalid value provided for a ${type} trigger.`);
  const next = new Date();
  if (next.setHours(hour, minute, 0, 0) <= Date.now()) next.setDate(next.getDate() + 1);
  return next.getTime();
}

/** Android hands a notification's data back as text. */
function serialized({ identifier, content: { data, ...content }, trigger, at }) {
  const carried = isAndroid ? { dataString: JSON.stringify(data) } : { data };
  return { date: at, request: { identifier, content: { ...content, ...carried }, trigger } };
}

export class Notifications {
  permission = new Permission();
  /** By identifier: `{ identifier, content, trigger, at }`. */
  pending = new Map();
  /** What the system has shown, on the lock screen too. Each also has `hasBanner`. */
  shown = [];

  #channels = new Map();
  #lastResponse = null;
  #emitter;
  #handler;
  #undecided = new Map();

  #schedule(identifier, content, trigger) {
    const at = nextTimeOf(trigger);
    if (at <= Date.now() && !isAndroid) throw refusal('time interval must be greater than 0');
    this.pending.delete(identifier);
    if (at > Date.now() && this.pending.size < MOST_PENDING)
      this.pending.set(identifier, { identifier, content, trigger, at });
    return identifier;
  }

  #show(request, { shouldShowBanner = true, shouldPlaySound = true } = {}) {
    const HIGH = 6;
    const isUrgent =
      shouldPlaySound && this.#channels.get(request.trigger.channelId)?.importance >= HIGH;
    const hasBanner = shouldShowBanner && (isUrgent || !isAndroid);
    if (this.permission.isGranted) this.shown.push({ ...request, hasBanner });
  }

  /** Fires what is due. An app in front is asked first how to show it. */
  deliver({ isInFront }) {
    for (const request of [...this.pending.values()].filter(({ at }) => at <= Date.now())) {
      const { identifier: id, content, trigger } = request;
      this.pending.delete(id);
      if (trigger.type === 'daily') this.#schedule(id, content, trigger);
      if (isInFront) {
        this.#undecided.set(id, request);
        this.#handler.emit('onHandleNotification', { id, notification: serialized(request) });
      } else this.#show(request);
    }
  }

  /** The user has tapped one of `shown`, and the app's process exists. */
  respondTo(request) {
    this.#lastResponse = {
      actionIdentifier: 'expo.modules.notifications.actions.DEFAULT',
      notification: serialized(request),
    };
    this.#emitter.emit('onDidReceiveNotificationResponse', this.#lastResponse);
  }

  install(app) {
    this.#lastResponse = null;
    for (const name of UNUSED_MODULES) app.expoModule(name);
    app.expoModule('NotificationsServerRegistrationModule', {
      getRegistrationInfoAsync: app.async(() => null),
    });
    app.expoModule('ExpoNotificationPermissionsModule', {
      requestPermissionsAsync: app.async(this.permission.request),
    });
    app.expoModule('ExpoNotificationChannelManager', {
      getNotificationChannelAsync: app.async((id) => this.#channels.get(id) ?? null),
      setNotificationChannelAsync: app.async((id, channel) => {
        // Android keeps a channel as it was first made.
        if (!this.#channels.has(id)) this.#channels.set(id, { id, ...channel });
        return this.#channels.get(id);
      }),
    });
    app.expoModule('ExpoNotificationScheduler', {
      scheduleNotificationAsync: app.async((...request) => this.#schedule(...request)),
      cancelScheduledNotificationAsync: app.async((id) => void this.pending.delete(id)),
    });
    this.#handler = app.expoModule('ExpoNotificationsHandlerModule', {
      handleNotificationAsync: app.async((id, how) => this.#show(this.#undecided.get(id), how)),
    });
    this.#emitter = app.expoModule('ExpoNotificationsEmitter', {
      getLastNotificationResponse: () => this.#lastResponse,
      clearLastNotificationResponse: () => void (this.#lastResponse = null),
    });
  }
}
