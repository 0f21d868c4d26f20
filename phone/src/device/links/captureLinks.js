// Capture from outside the app: a home-screen quick action, and Android's share sheet.
import * as QuickActions from 'expo-quick-actions';
import { router } from 'expo-router';
import { clearSharedPayloads, getSharedPayloads } from 'expo-sharing';
import { Platform } from 'react-native';

const CAPTURE = {
  id: 'capture',
  title: 'Capture',
  icon: Platform.OS === 'ios' ? 'compose' : undefined,
};

/**
 * Offers the quick action while a project is open. Answers a function that stops listening. It comes
 * as an event only to a running Android activity, and otherwise as a link: see withQuickActionLink.cjs.
 */
export function listenForQuickAction() {
  // Android refuses while the app has no activity.
  QuickActions.setItems([CAPTURE]).catch(() => {});
  const subscription = QuickActions.addListener(() => router.navigate('/capture'));
  return () => subscription.remove();
}

/** expo-sharing opens the app at `…://expo-sharing`. That becomes the capture link, with the shared text. */
export function pathOfIncomingLink(path) {
  // The router unescapes a whole link's query before it splits it, which would cut text at a `&`.
  if (!/:\/\/expo-sharing\b/.test(path)) return path.replace(/^\w+:\/{2,3}(?=capture\?)/, '/');
  const text = getSharedPayloads()
    .map(({ value }) => value)
    .join('\n');
  clearSharedPayloads();
  return `/capture?text=${encodeURIComponent(text)}`;
}
