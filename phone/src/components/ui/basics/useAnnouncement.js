import { NavigationContext } from 'expo-router/react-navigation';
import { use, useEffect, useRef } from 'react';
import { AccessibilityInfo } from 'react-native';

/** Has a phone's screen reader say `text`, after what it is saying. A browser goes by roles, and lacks this. */
export const announce = (text) =>
  AccessibilityInfo.announceForAccessibilityWithOptions?.(text, { queue: true });

/**
 * Does on a phone what the roles `status` and `alert` do in a browser: `text` is said when it changes,
 * and with `isNews` also when it first shows. A page that is out of sight says nothing.
 */
export function useAnnouncement(text, { isNews = false } = {}) {
  const navigation = use(NavigationContext);
  const known = useRef(isNews ? null : text);
  useEffect(() => {
    if (text && text !== known.current && navigation?.isFocused() !== false) announce(text);
    known.current = text;
  }, [text, navigation]);
}
