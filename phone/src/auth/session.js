// Who is signed in on this device, and their sync engine. It is read from the device at start-up,
// so opening the app never waits for the network.
import { QueryClient } from '@tanstack/react-query';
import { create } from 'zustand';
import { createHttp, createUserClient } from '../api/client';
import { createSyncApi } from '../api/syncApi';
import { dropLooseFiles } from '../device/files/files';
import { announce, onAnnouncement, withLock } from '../device/storage/otherTabs';
import { storage } from '../device/storage/storage';
import { vault } from '../device/storage/vault';
import { fixedServerUrl, keepDataOnDevice } from '../device/system/host';
import { newId } from '../device/system/ids';
import { FollowUpReminders } from '../reminders/FollowUpReminders';
import { setMorningReminder } from '../reminders/morningReminder';
import { pushSchedulerFor } from '../reminders/pushScheduler';
import { jsonStoreOf } from '../sync/jsonStore';
import { loadSchemas } from '../sync/loadSchemas';
import { PictureCache } from '../sync/PictureCache';
import { pictureTransportOf } from '../sync/pictureTransport';
import { PictureUploads } from '../sync/PictureUploads';
import { startSyncing } from '../sync/scheduler';
import { SyncEngine } from '../sync/SyncEngine';
import { finishSignOut } from './finishSignOut';
import { loadPreferences } from './preferences';

const store = jsonStoreOf(storage);
const device = { storage, withLock, announce, now: () => Date.now(), newId };
const SESSION_CHANGED = 'session';

export const queryClient = new QueryClient();

/**
 * `active` holds the sync engine and what works beside it, while someone is signed in. `notice` says
 * why the user is looking at the sign-in screen or the project picker, when they did not ask to.
 */
export const useSession = create(() => ({
  isRestored: false,
  startFailure: null,
  active: null,
  serverUrl: fixedServerUrl,
  lastEmail: '',
  notice: null,
}));

export const httpFor = (serverUrl) => createHttp({ serverUrl, vault });

function deactivate() {
  const { active } = useSession.getState();
  active?.syncing.stop();
  active?.engine.close();
  active?.preferences.close();
  active?.reminders.cancelAll();
  useSession.setState({ active: null });
  queryClient.clear();
}

function leaveProject({ preferences, syncing, pictureCache }, projectId, name) {
  if (preferences.store.getState().projectId !== projectId) return;
  preferences.set({ projectId: null });
  syncing.follow(null);
  pictureCache.follow(null);
  useSession.setState({ notice: `You no longer have access to ${name ?? 'that project'}.` });
}

async function activate({ user, deviceId, serverUrl }, accessToken) {
  const onSignedOut = () => expire(deviceId);
  const client = createUserClient({ serverUrl, vault, userId: user.id, accessToken, onSignedOut });
  const engine = new SyncEngine({
    user,
    deviceId,
    device,
    loadSchemas,
    api: createSyncApi(client),
  });
  const [preferences] = await Promise.all([loadPreferences(engine.store), engine.account.open()]);
  const { projectId } = preferences.store.getState();
  await Promise.all([projectId && engine.project(projectId).open(), engine.readLists()]);

  deactivate();
  const reminders = new FollowUpReminders(engine, pushSchedulerFor(preferences));
  const pictures = new PictureUploads(engine, pictureTransportOf(client));
  const pictureCache = new PictureCache(engine, pictureTransportOf(client));
  const onConnected = () => Promise.all([pictures.sendAll(), pictureCache.fill()]);
  const syncing = startSyncing(engine, queryClient, { onConnected });
  const active = { engine, client, preferences, reminders, pictures, pictureCache, syncing };
  engine.onAccessLost = (id, name) => leaveProject(active, id, name);
  // The reminder is a convenience, so a device that refuses it must not stop the sign-in.
  setMorningReminder(preferences.store.getState().morningHour).catch(() => {});
  useSession.setState({ active, serverUrl, lastEmail: user.email, notice: null });
}

async function saveSession(session) {
  await store.set('session', session);
  announce(SESSION_CHANGED);
}

/** The server refused the refresh token. The queue and the cache stay for the same user's return. */
async function expire(deviceId) {
  deactivate();
  const stored = await store.get('session');
  if (stored?.deviceId !== deviceId) return restore();
  useSession.setState({ notice: 'Please sign in again. Your unsent changes are kept.' });
  await saveSession({ serverUrl: stored.serverUrl, lastEmail: stored.user.email });
}

async function restore() {
  const stored = (await store.get('session')) ?? {};
  const serverUrl = fixedServerUrl ?? stored.serverUrl;
  if (!stored.user) {
    deactivate();
    useSession.setState({ serverUrl, lastEmail: stored.lastEmail ?? '' });
    if (stored.isSigningOut) finishSignOut(device, httpFor(serverUrl), vault);
  } else if (stored.deviceId !== useSession.getState().active?.engine.deviceId) {
    await activate({ ...stored, serverUrl });
  }
}

export function restoreSession() {
  onAnnouncement((message) =>
    message === SESSION_CHANGED ? restore() : useSession.getState().active?.engine.hear(message),
  );
  return restore();
}

/** Signs in with `request(http)`, which answers the server's tokens. */
export async function beginSession(serverUrl, request) {
  const [session, accessToken] = await withLock('sign-in', async () => {
    const { user, ...tokens } = await request(httpFor(serverUrl));
    const { id, email, displayName } = user;
    const begun = { serverUrl, user: { id, email, displayName }, deviceId: newId() };
    useSession.getState().active?.engine.close();
    await vault.keep(tokens.refreshToken);
    await saveSession(begun);
    return [begun, tokens.accessToken];
  });
  keepDataOnDevice();
  await activate(session, accessToken);
}

/** Signs out on purpose, and clears the user's data from the device. */
export async function signOut(active) {
  const { serverUrl } = useSession.getState();
  // First, so that a request that the server now refuses is not taken for a forced sign-out.
  active.engine.close();
  await saveSession({ serverUrl, isSigningOut: true, userId: active.engine.user.id });
  useSession.setState({ lastEmail: '', notice: null });
  deactivate();
  await active.reminders.idle;
  await active.engine.erase();
  dropLooseFiles();
  await Promise.all([finishSignOut(device, httpFor(serverUrl), vault), setMorningReminder(null)]);
}

export function openProject(projectId) {
  useSession.getState().active.preferences.set({ projectId });
  useSession.setState({ notice: null });
}
