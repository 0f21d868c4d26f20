import { useIsFocused } from 'expo-router';
import { createContext, use } from 'react';

/** Inside the tabs, whether they are the page on top. */
export const TabsOnTop = createContext(null);

/** Whether another page lies over this screen. Another tab does not count. */
export function useIsCovered() {
  const isFocused = useIsFocused();
  return !(use(TabsOnTop) ?? isFocused);
}
